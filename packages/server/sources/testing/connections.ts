import { subscribe } from "node:diagnostics_channel";
import type { Socket } from "node:net";

/** The connections that `fetch` has open in this process, each with its server's port. */
const open = new Map<Socket, number | undefined>();

subscribe("undici:client:connected", (message) => {
  const { socket } = message as { socket: Socket };
  open.set(socket, socket.remotePort);
  socket.once("close", () => open.delete(socket));
});

/**
 * Waits until `fetch` has noticed that the server at `url` closed its connections. Until then it
 * would send on one of them, and fail, even with a new server listening on that port.
 */
export async function connectionsEnded(url: string): Promise<void> {
  const port = Number(new URL(url).port);
  for (const [socket, serverPort] of open) {
    if (serverPort !== port) continue;
    // A long reply that no test reads hides the end that follows it.
    socket.ref().setTimeout(1000, () => socket.destroy());
    await new Promise((ended) => socket.once("close", ended));
  }
}
