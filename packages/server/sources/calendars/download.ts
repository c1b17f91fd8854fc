import { once } from "node:events";
import http, { type IncomingMessage } from "node:http";
import https from "node:https";
import { errorText, SECOND } from "@bbac/core";
import { useAgent as agentFor, type RequestFilteringAgentOptions } from "request-filtering-agent";
import { whyUnconnected } from "../http/unconnected";
import { FeedError } from "./feedError";

/** Which addresses may be fetched. It holds for every redirect too. */
export interface Reach {
  plainHttp: boolean;
  addresses: RequestFilteringAgentOptions;
}
export const PUBLIC_ONLY: Reach = { plainHttp: false, addresses: {} };
export const PRIVATE_TOO: Reach = { plainHttp: true, addresses: { allowPrivateIPAddress: true } };

export const FETCH_TIMEOUT = 15 * SECOND;
const MOST_BYTES = 5 * 1024 * 1024;
const MOST_REDIRECTS = 5;
const HEADERS = { "user-agent": "bbac", accept: "text/calendar, */*" };
const TOO_LARGE = "The calendar is larger than 5 MB";

async function ask(url: URL, reach: Reach, signal: AbortSignal): Promise<IncomingMessage> {
  const plain = url.protocol === "http:" && reach.plainHttp;
  if (url.protocol !== "https:" && !plain) throw new FeedError("Only https addresses are read");
  const agent = agentFor(url.href, reach.addresses);
  const request = (plain ? http : https).get(url, { agent, signal, headers: HEADERS });
  const [response] = await once(request, "response");
  // A later error reaches the reader through the response.
  request.on("error", () => {});
  return response;
}

function refusalFor(status: number): FeedError {
  const stale = [400, 401, 403, 404, 410].includes(status);
  const advice = stale ? "The address may have been reset: copy it again" : "It may pass";
  return new FeedError(`The calendar's server answered ${status}. ${advice}`);
}

async function readBody(response: IncomingMessage): Promise<Buffer> {
  if (response.statusCode !== 200) throw refusalFor(response.statusCode ?? 0);
  if (Number(response.headers["content-length"]) > MOST_BYTES) throw new FeedError(TOO_LARGE);
  const chunks: Buffer[] = [];
  let size = 0;
  for await (const chunk of response as AsyncIterable<Buffer>) {
    size += chunk.length;
    if (size > MOST_BYTES) throw new FeedError(TOO_LARGE);
    chunks.push(chunk);
  }
  return Buffer.concat(chunks);
}

async function follow(address: string, reach: Reach, signal: AbortSignal): Promise<Buffer> {
  let url = new URL(address);
  for (let redirects = 0; redirects <= MOST_REDIRECTS; redirects++) {
    const response = await ask(url, reach, signal);
    const { statusCode = 0, headers } = response;
    try {
      if (statusCode < 300 || statusCode >= 400 || !headers.location)
        return await readBody(response);
      url = new URL(headers.location, url);
    } finally {
      response.destroy();
    }
  }
  throw new FeedError("The address redirects too often");
}

function describe(error: unknown): string {
  if (/is not allowed\. Because/.test(errorText(error))) return "Only public addresses are read";
  const why = whyUnconnected(error);
  return why ? `Can't reach the calendar's server: ${why}` : "The reply was cut short";
}

/** Rejects only with a `FeedError`. */
export async function download(
  address: string,
  reach: Reach,
  signal: AbortSignal,
): Promise<Buffer> {
  try {
    return await follow(address, reach, signal);
  } catch (error) {
    if (error instanceof FeedError) throw error;
    throw new FeedError(signal.aborted ? "The calendar's server is too slow" : describe(error));
  }
}
