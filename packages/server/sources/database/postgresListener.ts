import { SECOND } from "@bbac/core";
import { once } from "node:events";
import { setTimeout as sleep } from "node:timers/promises";
import pg from "pg";
import { newStamp } from "../secrets";

export const CHANNEL = "bbac_schedules";

/** Well within the silence after which a connection is broken off. */
const PING_INTERVAL = 2 * SECOND;
const ECHO_TIMEOUT = 4 * SECOND;
const RECONNECT_DELAY = SECOND / 4;

const ignore = () => {};

/**
 * A pooler that lends connections by the transaction accepts LISTEN and then passes nothing on, so
 * a cancel would wait for the door's next poll. It would also strand the lock that migrations take.
 */
export async function checkNotifications(connection: pg.ClientConfig): Promise<void> {
  const channel = `bbac_check_${newStamp()}`;
  const [listener, speaker] = [new pg.Client(connection), new pg.Client(connection)];
  const clients = [listener, speaker];
  try {
    for (const client of clients) await client.on("error", ignore).connect();
    await listener.query(`listen ${channel}`);
    const signal = AbortSignal.timeout(ECHO_TIMEOUT);
    const echo = once(listener, "notification", { signal }).catch(() => null);
    await speaker.query(`notify ${channel}`);
    if (await echo) return;
    // If the connection is at fault, this throws the better error.
    await listener.query(`unlisten ${channel}`);
    throw new Error(
      "DATABASE_URL does not pass on notifications, which doors need. Connect directly, or give PgBouncer pool_mode = session",
    );
  } finally {
    await Promise.all(clients.map((client) => client.end()));
  }
}

/** Listens until `closing`, on a new connection whenever one is lost. */
export async function keepListening(
  connection: pg.ClientConfig,
  hear: (topic: string | null) => void,
  closing: AbortSignal,
  onTried: () => void,
): Promise<void> {
  while (!closing.aborted) {
    const client = new pg.Client(connection);
    const lost = new AbortController();
    const stop = () => lost.abort();
    closing.addEventListener("abort", stop);
    client.on("error", stop).on("notification", ({ payload }) => hear(payload ?? null));
    try {
      await client.connect();
      await client.query(`listen ${CHANNEL}`);
      hear(null);
      onTried();
      // Asking again changes nothing, and shows up a connection that died in silence.
      for (;;) {
        await sleep(PING_INTERVAL, null, { signal: lost.signal });
        await client.query(`listen ${CHANNEL}`);
      }
    } catch {
      onTried();
      closing.removeEventListener("abort", stop);
      await client.end().catch(ignore);
      await sleep(RECONNECT_DELAY, null, { signal: closing }).catch(ignore);
    }
  }
}
