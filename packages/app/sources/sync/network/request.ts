import { errorReplySchema, errorText, SECOND, type Refusal } from "@bbac/core";
import type { z } from "zod";
import { sync as text } from "../../text/en/sync";
import { SyncFailure } from "../failure";

export interface Endpoint {
  serverUrl: string;
  token?: string;
  fetch: (url: string, init: RequestInit) => Promise<Response>;
}

export interface Call<Reply> {
  method: "GET" | "POST" | "PUT" | "DELETE";
  path: string;
  body?: unknown;
  headers?: Record<string, string>;
  timeout?: number;
  /** An empty body is read as null. */
  reply: z.ZodType<Reply>;
}

/** The server did not do it. `refusal` is its reason, if it was our server that said no. */
export class RequestFailure extends SyncFailure {
  constructor(
    code: string,
    message: string,
    readonly status: number | null = null,
    readonly refusal: Refusal | null = null,
    /** The answer was our server's own, and not a proxy's or a Wi-Fi's. */
    readonly answered = refusal !== null,
  ) {
    super(code, message);
  }
}

export const badReply = () => new RequestFailure("bad_reply", text.notOurServer);

const TIMEOUT = 15 * SECOND;

export async function request<Reply>(endpoint: Endpoint, call: Call<Reply>): Promise<Reply> {
  const { status, body } = await roundTrip(endpoint, call);
  if (status >= 200 && status < 300) {
    // A Wi-Fi's sign-in page also answers 200.
    const reply = call.reply.safeParse(body);
    if (!reply.success) throw badReply();
    return reply.data;
  }
  const code = `http_${status}`;
  const refusal = errorReplySchema.safeParse(body).data?.error ?? null;
  if (status >= 500)
    throw new RequestFailure(code, text.serverError(status), status, null, refusal !== null);
  throw new RequestFailure(code, refusal?.message ?? text.notOurServer, status, refusal);
}

async function roundTrip({ serverUrl, token, fetch }: Endpoint, call: Call<unknown>) {
  const abort = new AbortController();
  const timer = setTimeout(() => abort.abort(), call.timeout ?? TIMEOUT);
  try {
    const response = await fetch(serverUrl + call.path, {
      method: call.method,
      headers: {
        ...(token && { Authorization: `Bearer ${token}` }),
        ...(call.body !== undefined && { "Content-Type": "application/json" }),
        ...call.headers,
      },
      body: JSON.stringify(call.body),
      signal: abort.signal,
    });
    return { status: response.status, body: readJson(await response.text()) };
  } catch (error) {
    // Expo's fetch passes on the system's words. A browser never says.
    const distrusted = /certificate|trust anchor|SSLPeerUnverified|not verified/i.test(
      errorText(error),
    );
    throw new RequestFailure("no_answer", distrusted ? text.badCertificate : text.noAnswer);
  } finally {
    clearTimeout(timer);
  }
}

function readJson(body: string): unknown {
  try {
    return body === "" ? null : JSON.parse(body);
  } catch {
    return undefined;
  }
}
