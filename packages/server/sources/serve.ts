import { setMaxListeners } from "node:events";
import type { AddressInfo } from "node:net";
import { SECOND } from "@bbac/core";
import type { FastifyInstance } from "fastify";
import { PRIVATE_TOO, PUBLIC_ONLY } from "./calendars/download";
import type { Database } from "./database/database";
import type { DataOptions } from "./database/open";
import { everyQueuedSend } from "./delivery/interrupted";
import type { Senders } from "./delivery/sender";
import { Health } from "./health";
import { createApp, type HttpOptions } from "./http/app";
import { serveWebApp } from "./http/webApp";
import { timedJobs } from "./jobs";
import { registerRoutes } from "./routes";
import { Runner } from "./runner/runner";
import type { Services } from "./services";
import { Store } from "./store/store";

export interface ServeOptions extends HttpOptions, Partial<DataOptions> {
  host: string;
  port: number;
  /** The folder of the exported web app. */
  webRoot?: string;
  now?: () => number;
  /** Whether doors may set their time by `now`. By default they always may. */
  timeIsTrusted?: () => boolean;
  /** Calendars may be on private and loopback addresses, and on plain HTTP. */
  privateCalendars?: boolean;
  /** Timed work is done only when `runPass` is called. */
  passesByHand?: boolean;
  /** Adds routes, which need no credential, or hooks. */
  extend?: (app: FastifyInstance) => void;
}

export interface RunningServer {
  url: string;
  /** Does the timed work that is due now. */
  runPass(): Promise<void>;
  close(): Promise<void>;
}

const PASS_INTERVAL = 15 * SECOND;

/** How long a shutdown waits for gateways, and then for the last replies. */
const GRACE = SECOND;

/** Serves an open database, and closes it with the server. */
export async function serve(
  database: Database,
  senders: Senders,
  options: ServeOptions,
): Promise<RunningServer> {
  const app = await createApp(options);
  const store = new Store(database, options.now ?? Date.now);
  const health = new Health(
    store.db,
    options.env?.DATABASE_URL?.trim() ? undefined : options.dataDir,
  );
  const closing = new AbortController();
  const givingUp = new AbortController();
  setMaxListeners(0, closing.signal, givingUp.signal);

  app.addHook("onSend", (_request, reply, _payload, done) => {
    // A connection that stayed open would hold up the shutdown.
    if (closing.signal.aborted) reply.header("connection", "close");
    if (reply.statusCode === 500) health.doubt();
    done();
  });
  options.extend?.(app);
  const services: Services = {
    store,
    senders,
    timeIsTrusted: options.timeIsTrusted ?? (() => true),
    reach: options.privateCalendars ? PRIVATE_TOO : PUBLIC_ONLY,
    health,
    writeFailed(error) {
      health.doubt();
      app.log.error({ err: error }, "A door's poll could not be stored");
    },
    closing: closing.signal,
    givingUp: givingUp.signal,
  };
  await registerRoutes(app, services);
  if (options.webRoot) await serveWebApp(app, options.webRoot);

  await database.listen((topic) => store.waiters.wake(topic));
  const runner = new Runner(store, (err, job) => app.log.error({ err, job }, "Timed work failed"));
  const jobs = timedJobs(services);
  await runner.pass([everyQueuedSend]);
  await app.listen({ host: options.host, port: options.port });
  if (!options.passesByHand) runner.repeat(jobs, PASS_INTERVAL);

  async function shutDown() {
    const lastPass = runner.stop();
    closing.abort();
    store.waiters.wake(null);
    const deadlines = [
      setTimeout(() => givingUp.abort(), GRACE),
      setTimeout(() => app.server.closeAllConnections(), 2 * GRACE),
    ];
    await Promise.all([app.close(), lastPass]);
    deadlines.forEach(clearTimeout);
    givingUp.abort();
    await database.close();
  }

  const host = options.host.includes(":") ? `[${options.host}]` : options.host;
  const { port } = app.server.address() as AddressInfo;
  let closed: Promise<void> | undefined;
  return {
    url: `${options.tls ? "https" : "http"}://${host}:${port}`,
    runPass: () => runner.pass(jobs),
    close: () => (closed ??= shutDown()),
  };
}
