import { connect, createServer, type Socket } from "node:net";
import { listenOnLoopback } from "./ports";

/** A TCP proxy to a loopback URL that can lose everything, as a pulled cable does: no FIN, no reset. */
export async function startSilentLink(target: string) {
  const url = new URL(target);
  const targetPort = Number(url.port);
  const sockets: Socket[] = [];
  let silent = false;
  const keep = (socket: Socket) => (sockets.push(socket), socket.on("error", () => {}));

  const server = createServer({ allowHalfOpen: true, noDelay: true }, (near) => {
    keep(near);
    if (!silent)
      near.pipe(keep(connect({ host: "127.0.0.1", port: targetPort, noDelay: true }))).pipe(near);
  });
  url.port = String(await listenOnLoopback(server));
  return {
    url: url.href,
    cut() {
      silent = true;
      for (const socket of sockets) socket.unpipe().pause();
    },
    /** New connections work again. The old ones stay silent for good. */
    mend: () => void (silent = false),
    close() {
      server.close();
      for (const socket of sockets) socket.destroy();
    },
  };
}
