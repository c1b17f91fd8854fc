import { SECOND } from "@bbac/core";
import { Kysely, PostgresDialect, sql } from "kysely";
import { Socket } from "node:net";
import pg from "pg";
import type { Database } from "./database";
import { CHANNEL, checkNotifications, keepListening } from "./postgresListener";
import type { Tables } from "./tables";

/** An instance that vanishes in a write frees its property before those that wait for it give up. */
const IDLE_TIMEOUT = 4 * SECOND;
const ANSWER_TIMEOUT = 5 * SECOND;

/** No healthy connection is quiet for this long: its statement or its idleness ends sooner. */
const SILENCE = 6 * SECOND;

/** How long closing waits for the database to say goodbye. */
const GRACE = SECOND / 2;

// PgBouncer refuses these as start-up parameters.
const SESSION_SETTINGS = `
  set statement_timeout = ${ANSWER_TIMEOUT};
  set idle_in_transaction_session_timeout = ${IDLE_TIMEOUT}`;

// A lost connection also fails the query in hand, which is where it gets reported.
const ignore = () => {};

const breakOff = (socket: Socket) =>
  socket.destroy(Object.assign(new Error("The database does not answer"), { code: "ETIMEDOUT" }));

export async function openPostgres(connectionString: string): Promise<Database> {
  // pg's own query timeout would put a dead connection back in the pool. A broken socket does not.
  const sockets = new Set<Socket>();
  function stream() {
    const socket = new Socket().on("error", ignore);
    sockets.add(socket);
    socket.once("close", () => sockets.delete(socket));
    return socket.setTimeout(SILENCE, () => breakOff(socket));
  }
  const connection = { connectionString, connectionTimeoutMillis: ANSWER_TIMEOUT, stream };
  await checkNotifications(connection);

  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    ...connection,
    types,
    idleTimeoutMillis: IDLE_TIMEOUT,
    onConnect: (client) => client.on("error", ignore).query(SESSION_SETTINGS),
  });
  pool.on("error", ignore);

  const queries = new Kysely<Tables>({ dialect: new PostgresDialect({ pool }) });
  const closing = new AbortController();
  let listening = Promise.resolve();

  return {
    queries,
    async announce(transaction, topic) {
      await sql`select pg_notify(${CHANNEL}, ${topic})`.execute(transaction);
    },
    listen(hear) {
      return new Promise((firstTryDone) => {
        listening = keepListening(connection, hear, closing.signal, firstTryDone);
      });
    },
    async close() {
      closing.abort();
      setTimeout(() => sockets.forEach(breakOff), GRACE).unref();
      await Promise.all([listening, queries.destroy()]);
    },
  };
}
