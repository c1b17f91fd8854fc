import { errorCause, errorCode, SECOND } from "@bbac/core/protocol";
import { once } from "node:events";
import { connect } from "node:net";
import { answerChallenge } from "../network/challenge";
import { patientConnect, sendRequest, succeeded, type Reply } from "../network/http";
import { Unanswered, type Strike } from "./strike";

const RELAY_SILENCE = 3 * SECOND;
const WANTS_PASSWORD = [401, 403];
const UNREACHABLE = ["ECONNREFUSED", "EHOSTUNREACH", "ENETUNREACH", "ENOTFOUND", "EAI_AGAIN"];

/** Opens a connection and sends nothing, since any request might unlock. */
async function knock(url: URL): Promise<void> {
  const port = Number(url.port) || (url.protocol === "https:" ? 443 : 80);
  const socket = connect({
    host: url.hostname.replace(/^\[|\]$/g, ""),
    port,
    ...patientConnect(RELAY_SILENCE),
  });
  socket.on("timeout", () => socket.destroy(new Error("the relay cannot be reached")));
  await once(socket, "connect").finally(() => socket.destroy());
}

async function ask(url: URL, authorization?: string): Promise<Reply> {
  let sent = false;
  return sendRequest({
    // Node would send a password in the address unasked, and in the clear.
    url: Object.assign(new URL(url), { username: "", password: "" }),
    // Small relays drop idle connections without a word, so none is kept.
    headers: { connection: "close", ...(authorization && { authorization }) },
    silenceMs: RELAY_SILENCE,
    onSent: () => (sent = true),
  }).catch((error: unknown) => {
    throw sent ? new Unanswered(errorCause(error)) : error;
  });
}

/** Only a request that was turned away for want of the password is made again, and only once. */
async function askWithPassword(url: URL): Promise<Reply> {
  const reply = await ask(url);
  if (!WANTS_PASSWORD.includes(reply.status) || !(url.username || url.password)) return reply;
  return ask(url, answerChallenge(reply.headers["www-authenticate"] ?? "", url));
}

function complaint(status: number): Error {
  const advice = WANTS_PASSWORD.includes(status) ? ": check the user and password" : "";
  // A gateway in front of the relay has passed the request on, and waited in vain.
  return new (status === 504 ? Unanswered : Error)(`the relay answered ${status}${advice}`);
}

/**
 * A network relay whose address also sets its own timer. It unlocks at most once a code.
 * One that was away is back when it takes a connection. One that took the connection and still failed
 * stays faulty until it unlocks, or has been away, as when its power is cycled.
 */
export function relayStrike(url: URL): Strike {
  let unexplained: unknown = null;

  return {
    async prepare() {
      await knock(url).catch((error: unknown) => {
        unexplained = null;
        throw error;
      });
      if (unexplained) throw unexplained;
    },
    async unlock() {
      try {
        const reply = await askWithPassword(url);
        if (!succeeded(reply)) throw complaint(reply.status);
        unexplained = null;
      } catch (error) {
        unexplained = UNREACHABLE.includes(errorCode(error) ?? "") ? null : error;
        throw error;
      }
    },
  };
}
