import { SECOND } from "@bbac/core/protocol";
import { addAbortListener } from "node:events";
import { z } from "zod";
import type { Environment } from "../environment";
import type { Credential } from "../storage/credential";
import type { Reply, Request } from "./http";

export const SERVER_SILENCE = 10 * SECOND;
const FIRST_RETRY = 250;
const LONGEST_RETRY = 5 * SECOND;

/** Jittered, so that the doors of a server that restarts do not all come back at once. */
export const retryDelay = (failures: number, random: number): number =>
  Math.min(FIRST_RETRY * 2 ** failures, LONGEST_RETRY) * (0.5 + random / 2);

const errorSchema = z.object({ error: z.object({ code: z.string() }) });

/** The code tells our server's refusal from a proxy's with the same status. */
const isRefusal = (status: number, code: string) => (reply: Reply) =>
  reply.status === status && errorSchema.safeParse(reply.json).data?.error.code === code;

export const isRetirement = isRefusal(410, "unpaired");
export const isHold = isRefusal(409, "held");

/** A controller's calls, made with its credential and cut short when it stops. */
export class ServerLink {
  constructor(
    private readonly credential: Credential,
    private readonly environment: Pick<Environment, "send" | "pause">,
    readonly signal: AbortSignal,
  ) {}

  call(path: "" | "/events" | "/lock", request: Omit<Request, "url">): Promise<Reply> {
    const { server, serial, token } = this.credential;
    return this.untilStopped(request.signal, (signal) =>
      this.environment.send({
        ...request,
        url: new URL(`${server}/schedule/${encodeURIComponent(serial)}${path}`),
        headers: { ...request.headers, authorization: `Bearer ${token}` },
        signal,
      }),
    );
  }

  pause(ms: number, cut?: AbortSignal): Promise<void> {
    return this.untilStopped(cut, (signal) => this.environment.pause(ms, signal));
  }

  backOff(failures: number): Promise<void> {
    return this.pause(retryDelay(failures, Math.random()));
  }

  /** On Node 20, `AbortSignal.any` would leak a little with every poll. */
  private async untilStopped<Result>(
    cut: AbortSignal | undefined,
    work: (signal: AbortSignal) => Promise<Result>,
  ): Promise<Result> {
    if (!cut || this.signal.aborted) return work(this.signal);
    const either = new AbortController();
    const listeners = [cut, this.signal].map((it) => addAbortListener(it, () => either.abort()));
    try {
      return await work(either.signal);
    } finally {
      for (const listener of listeners) listener[Symbol.dispose]();
    }
  }
}
