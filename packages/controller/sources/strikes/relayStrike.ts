import { errorCode, SECOND } from "@bbac/core/protocol";
import { once } from "node:events";
import { connect } from "node:net";
import { sendRequest, succeeded } from "../network/http";
import type { Strike } from "./strike";

const RELAY_SILENCE = 3 * SECOND;
const UNREACHABLE = ["ECONNREFUSED", "EHOSTUNREACH", "ENETUNREACH", "ENOTFOUND", "EAI_AGAIN"];

/** Opens a connection and sends nothing, since any request might unlock. */
async function knock(url: URL): Promise<void> {
  const port = Number(url.port) || (url.protocol === "https:" ? 443 : 80);
  const socket = connect({
    host: url.hostname.replace(/^\[|\]$/g, ""),
    port,
    timeout: RELAY_SILENCE,
  });
  socket.on("timeout", () => socket.destroy(new Error("the relay cannot be reached")));
  await once(socket, "connect").finally(() => socket.destroy());
}

/**
 * A network relay whose address also sets its own timer. It is asked once a code, and never again.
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
        // Small relays drop idle connections without a word, so none is kept.
        const headers = { connection: "close" };
        const reply = await sendRequest({ url, headers, silenceMs: RELAY_SILENCE });
        if (!succeeded(reply)) throw new Error(`the relay answered ${reply.status}`);
        unexplained = null;
      } catch (error) {
        unexplained = UNREACHABLE.includes(errorCode(error) ?? "") ? null : error;
        throw error;
      }
    },
  };
}
