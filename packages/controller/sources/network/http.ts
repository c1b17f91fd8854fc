import { request as plainRequest, type IncomingHttpHeaders } from "node:http";
import { request as secureRequest } from "node:https";
import { SECOND } from "@bbac/core/protocol";
import { version } from "../../../../package.json";

/** Room for about 70,000 entries. */
const MAX_REPLY_BYTES = 16 * 1024 * 1024;
/** A large reply over a poor link may take this many silence limits in all. */
const SLOW_REPLY_FACTOR = 3;
const LONGEST_ATTEMPT = 3 * SECOND;

export interface Request {
  url: URL;
  headers?: Record<string, string>;
  /** Makes the request a POST. */
  json?: unknown;
  /** How long the other side may stay silent. */
  silenceMs: number;
  signal?: AbortSignal;
  /** Called once the request has left, over a connection that the other side took. */
  onSent?: () => void;
  /** Called as the headers arrive, which may be long before the body has. */
  onHeaders?: () => void;
}

export interface Reply {
  status: number;
  headers: IncomingHttpHeaders;
  /** Undefined unless the body is JSON. */
  json: unknown;
}

export type Send = (request: Request) => Promise<Reply>;

export const succeeded = ({ status }: Reply): boolean => status >= 200 && status < 300;

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

/**
 * Node gives each address of a name but the last only 250 ms, in which a slow link never connects.
 * A third of the limit leaves time to get past an address that is dead.
 */
export const patientConnect = (silenceMs: number) => ({
  timeout: silenceMs,
  autoSelectFamilyAttemptTimeout: Math.ceil(Math.min(silenceMs / 3, LONGEST_ATTEMPT)),
});

/** One request, following no redirect. Node's `fetch` would take a quarter more memory. */
export const sendRequest: Send = ({ url, headers, json, silenceMs, signal, onSent, onHeaders }) =>
  new Promise((resolve, reject) => {
    const body = json === undefined ? undefined : JSON.stringify(json);
    const outgoing = (url.protocol === "https:" ? secureRequest : plainRequest)(url, {
      method: body ? "POST" : "GET",
      headers: {
        // Some proxies turn away a request that names no program.
        "user-agent": `bbac/${version}`,
        ...headers,
        ...(body && { "content-type": "application/json" }),
      },
      ...patientConnect(silenceMs),
      signal,
    });
    const giveUp = (why: string) => () => {
      reject(new Error(why));
      outgoing.destroy();
    };
    const deadline = setTimeout(giveUp("the reply is too slow"), silenceMs * SLOW_REPLY_FACTOR);
    outgoing.on("timeout", giveUp(`no answer in ${silenceMs / SECOND} seconds`));
    outgoing.on("close", () => clearTimeout(deadline));
    outgoing.on("finish", () => onSent?.());
    outgoing.on("error", reject);
    outgoing.on("upgrade", giveUp("the reply is not HTTP"));
    outgoing.on("response", (incoming) => {
      onHeaders?.();
      const chunks: Buffer[] = [];
      let size = 0;
      incoming.on("data", (chunk: Buffer) => {
        chunks.push(chunk);
        size += chunk.length;
        if (size > MAX_REPLY_BYTES) giveUp("the reply is too large")();
      });
      incoming.on("error", reject);
      incoming.on("end", () => {
        const json = parseJson(Buffer.concat(chunks).toString());
        resolve({ status: incoming.statusCode ?? 0, headers: incoming.headers, json });
      });
    });
    outgoing.end(body);
  });
