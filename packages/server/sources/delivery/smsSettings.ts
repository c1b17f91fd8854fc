import { placeholdersIn } from "@bbac/core";
import { z } from "zod";
import type { Environment } from "../database/open";
import { parseAddress } from "./sender";

const bodySchema = z.record(z.string(), z.json());
export type Json = z.infer<typeof bodySchema>[string];

export interface SmsSettings {
  url: URL;
  format: "json" | "form" | "query";
  body: Record<string, Json>;
  headers: Headers;
  idPath: string[] | undefined;
  okPattern: RegExp | undefined;
  /** Everything in the settings that might be a credential. */
  secrets: string[];
}

const DEFAULT_BODY = '{"to":"{to}","text":"{text}"}';

function read<T>(problem: string, parse: () => T): T {
  try {
    return parse();
  } catch {
    throw new Error(problem);
  }
}

const stringsIn = (value: Json): string[] =>
  typeof value === "string" ? [value] : Object.values(value ?? {}).flatMap(stringsIn);

/** Null if no gateway is set up. */
export function readSmsSettings(env: Environment): SmsSettings | null {
  const setting = (name: string) => env[name]?.trim() || undefined;
  const address = setting("SMS_URL");
  if (!address) return null;

  const { url, user, password } = parseAddress("SMS_URL", address, "http:", "https:");
  // fetch refuses an address with a password in it.
  url.username = url.password = "";
  const basic = user ? `Basic ${Buffer.from(`${user}:${password}`).toString("base64")}` : undefined;
  const authorization = setting("SMS_AUTHORIZATION") ?? basic;
  if (authorization && !/^[ -~]+$/.test(authorization)) {
    throw new Error("SMS_AUTHORIZATION must be one line of ASCII");
  }

  const headers = read("SMS_HEADERS must be a JSON object of header names and texts", () => {
    const named = z
      .record(z.string(), z.string())
      .parse(JSON.parse(setting("SMS_HEADERS") ?? "{}"));
    return new Headers(named);
  });
  if (authorization) headers.set("authorization", authorization);

  const format = read("SMS_FORMAT must be json, form or query", () =>
    z.enum(["json", "form", "query"]).parse(setting("SMS_FORMAT")?.toLowerCase() ?? "json"),
  );
  const body = read("SMS_BODY must be a JSON object", () =>
    bodySchema.parse(JSON.parse(setting("SMS_BODY") ?? DEFAULT_BODY)),
  );
  const strings = stringsIn(body);
  const used = strings.flatMap(placeholdersIn);
  if (!used.includes("text") || !(used.includes("to") || used.includes("digits"))) {
    throw new Error("SMS_BODY must contain {text}, and {to} or {digits}");
  }
  if (format !== "json" && Object.values(body).some((value) => typeof value === "object")) {
    throw new Error(`With SMS_FORMAT=${format}, SMS_BODY can hold only text and numbers`);
  }

  const pattern = setting("SMS_OK_PATTERN");
  const signIn = /^basic +(.+)/i.exec(headers.get("authorization") ?? "")?.[1] ?? "";
  return {
    url,
    format,
    body,
    headers,
    idPath: setting("SMS_ID_PATH")?.match(/[^.[\]]+/g) ?? undefined,
    okPattern: read("SMS_OK_PATTERN must be a regular expression", () =>
      pattern === undefined ? undefined : new RegExp(pattern),
    ),
    secrets: [
      // Short words in a path, like "sms" and "send", are no credential.
      ...url.pathname.split("/").filter((part) => !/^[a-z.-]{0,12}$/.test(part)),
      ...url.searchParams.values(),
      ...strings.filter((text) => placeholdersIn(text).length === 0),
      ...headers.values(),
      Buffer.from(signIn, "base64").toString(),
    ],
  };
}
