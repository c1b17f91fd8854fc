import { createHash, randomBytes } from "node:crypto";
import { unescape } from "node:querystring";

/** The algorithms of RFC 7616 that relays use, the better first, with Node's names for them. */
const HASHES = [
  ["SHA-256", "sha256"],
  ["MD5", "md5"],
] as const;

/** A scheme's name, or one of its parameters with a quoted or a bare value. */
const PART = /([\w-]+)(?:\s*=\s*(?:"((?:[^"\\]|\\.)*)"|([^\s,]*)))?/g;

type Challenge = Map<string, string>;

/** One header may hold several challenges, of several schemes. */
function digestChallenges(header: string): Challenge[] {
  const challenges: { scheme: string; fields: Challenge }[] = [];
  for (const [, name = "", quoted, bare] of header.matchAll(PART)) {
    const value = quoted?.replace(/\\(.)/g, "$1") ?? bare;
    if (value === undefined) challenges.push({ scheme: name.toLowerCase(), fields: new Map() });
    else challenges.at(-1)?.fields.set(name.toLowerCase(), value);
  }
  return challenges.filter(({ scheme }) => scheme === "digest").map(({ fields }) => fields);
}

const quote = (text: string) => `"${text.replace(/["\\]/g, "\\$&")}"`;

function answerDigest(challenges: Challenge[], url: URL, cnonce: string): string {
  const [offer] = HASHES.flatMap(([algorithm, hashName]) =>
    challenges
      .filter((it) => (it.get("algorithm") ?? "MD5").toUpperCase() === algorithm)
      .filter((it) => /(^|,)\s*auth\s*(,|$)/.test(it.get("qop") ?? ""))
      .map((challenge) => ({ challenge, algorithm, hashName })),
  );
  if (!offer) throw new Error("it asks for a kind of Digest authentication that is not supported");

  const { challenge, algorithm, hashName } = offer;
  const hash = (...parts: string[]) => createHash(hashName).update(parts.join(":")).digest("hex");
  const [realm = "", nonce = "", opaque] = ["realm", "nonce", "opaque"].map((name) =>
    challenge.get(name),
  );
  const username = unescape(url.username);
  const uri = url.pathname + url.search;
  // Each challenge is answered once.
  const count = "00000001";
  const secret = hash(username, realm, unescape(url.password));
  const response = hash(secret, nonce, count, cnonce, "auth", hash("GET", uri));
  const quoted = Object.entries({ username, realm, nonce, uri, cnonce, response, opaque }).flatMap(
    ([name, value]) => (value === undefined ? [] : `${name}=${quote(value)}`),
  );
  return `Digest ${quoted.join(", ")}, algorithm=${algorithm}, qop=auth, nc=${count}`;
}

/**
 * The `Authorization` for a GET of `url`, with the user and password in it, given the
 * `WWW-Authenticate` of a refusal. Basic shows the password, so it is never sent where Digest is offered.
 */
export function answerChallenge(
  header: string,
  url: URL,
  cnonce = randomBytes(12).toString("hex"),
): string {
  const digests = digestChallenges(header);
  if (digests.length > 0) return answerDigest(digests, url, cnonce);
  return `Basic ${Buffer.from(unescape(`${url.username}:${url.password}`)).toString("base64")}`;
}
