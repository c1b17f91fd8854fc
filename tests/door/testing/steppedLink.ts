import { sendRequest, type Reply, type Request } from "@bbac/controller/testing";
import { EventEmitter, once } from "node:events";

export type Fate = "delivered" | "request lost" | "reply lost" | "reply damaged";

/** A link on which each poll waits until the test decides what becomes of it. */
export function steppedLink(serverUrl: () => string) {
  const line = new EventEmitter();
  let waiting: Request | null = null;

  // A restored server has another port.
  const forward = ({ url, headers: { prefer, ...headers } = {}, ...request }: Request) =>
    sendRequest({ ...request, headers, url: new URL(url.pathname, serverUrl()) });

  async function send(request: Request): Promise<Reply> {
    if (request.json) return forward(request);
    waiting = request;
    const decided = once(line, "fate", { signal: request.signal });
    line.emit("waiting");
    const [fate] = await decided.finally(() => (waiting = null));
    if (fate === "request lost") throw new Error(fate);
    const reply = await forward(request);
    if (fate === "reply lost") throw new Error(fate);
    if (fate === "delivered") return reply;
    return { ...reply, status: 200, json: { ...(reply.json as object), entries: [{}] } };
  }

  async function settle(fate: Fate, stopped: Promise<unknown>) {
    if (!waiting || waiting.signal?.aborted) await Promise.race([once(line, "waiting"), stopped]);
    const next = once(line, "waiting");
    line.emit("fate", fate);
    await Promise.race([next, stopped]);
  }

  /** The poll that waits may be hours old by the test's clock, so the fate goes to a fresh one. */
  async function step(fate: Fate, stopped: Promise<unknown>) {
    await settle("request lost", stopped);
    await settle(fate, stopped);
  }
  return { send, step };
}
