import { fillTemplate } from "@bbac/core";
import type { Environment } from "../database/open";
import { whyUnconnected } from "../http/unconnected";
import { redactReason } from "./redact";
import { NoAnswer, SendFailure, type Letter, type Sender } from "./sender";
import { readSmsSettings, type Json, type SmsSettings } from "./smsSettings";

const MAX_REPLY_BYTES = 64 * 1024;

/** Fills the strings of the parsed template, so that no guest's text can change its structure. */
function fill(value: Json, values: Record<string, string>): Json {
  if (typeof value === "string") return fillTemplate(value, values);
  if (Array.isArray(value)) return value.map((item) => fill(item, values));
  if (value === null || typeof value !== "object") return value;
  return Object.fromEntries(Object.entries(value).map(([key, item]) => [key, fill(item, values)]));
}

function toRequest(settings: SmsSettings, { to, text }: Letter): Request {
  const { url, format, body } = settings;
  const values = { to, digits: to.replace("+", ""), text };
  const headers = new Headers(settings.headers);
  if (format === "json") {
    headers.set("content-type", "application/json");
    return new Request(url, { method: "POST", headers, body: JSON.stringify(fill(body, values)) });
  }
  const fields = new URLSearchParams(format === "query" ? url.search : "");
  for (const [name, value] of Object.entries(body)) fields.set(name, String(fill(value, values)));
  if (format === "form") return new Request(url, { method: "POST", headers, body: fields });
  return new Request(new URL(`?${fields}`, url), { headers });
}

async function startOfReply({ body }: Response): Promise<string> {
  let bytes = Buffer.alloc(0);
  for await (const chunk of body ?? []) {
    bytes = Buffer.concat([bytes, chunk]);
    if (bytes.length >= MAX_REPLY_BYTES) break;
  }
  return bytes.toString("utf8", 0, MAX_REPLY_BYTES);
}

function idIn(reply: string, path: string[]): string | null {
  try {
    const id: unknown = path.reduce((value, key) => value[key], JSON.parse(reply));
    const text = typeof id === "string" || typeof id === "number" ? String(id) : "";
    return /^[ -~]{1,200}$/.test(text) ? text : null;
  } catch {
    return null;
  }
}

function connectionFailed({ cause }: Error): never {
  const why = whyUnconnected(cause);
  if (why) throw new SendFailure(`The connection to the SMS gateway failed: ${why}`);
  throw new NoAnswer("The SMS gateway dropped the line without an answer");
}

export function smsSender(env: Environment): Sender | null {
  const settings = readSmsSettings(env);
  if (!settings) return null;

  return async (letter, signal) => {
    // A redirect would hand the credential and the code to another server.
    const options = { signal, redirect: "manual" } as const;
    const response = await fetch(toRequest(settings, letter), options).catch(connectionFailed);
    const reply = await startOfReply(response).catch(connectionFailed);
    if (!response.ok || settings.okPattern?.test(reply) === false) {
      const reason = redactReason(reply, [...letter.secrets, ...settings.secrets]);
      throw new SendFailure(
        `The SMS gateway refused it (HTTP ${response.status})${reason && `: ${reason}`}`,
      );
    }
    return settings.idPath ? idIn(reply, settings.idPath) : null;
  };
}
