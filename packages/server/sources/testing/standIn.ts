import type { Channel } from "@bbac/core";
import type { FastifyInstance, FastifyRequest } from "fastify";
import { insertHost } from "../auth/hosts";
import { hashPassword } from "../auth/passwords";
import { migrate } from "../database/database";
import { openDatabase } from "../database/open";
import { connectSqlite, openSqlite } from "../database/sqlite";
import { SendFailure, type Sender } from "../delivery/sender";
import { signInFailed } from "../http/errors";
import { serve, type ServeOptions } from "../serve";
import { callerOf } from "./call";
import { connectionsEnded } from "./connections";

export const TEST_HOST = { email: "host@example.com", password: "correct horse battery" };

/** Keeps sign-in quick. The hash records its own cost. */
export const cheapHash = (password: string) => hashPassword(password, 16);

const BACKSTAGE = "x-backstage";
const NO_SUCH_VERSION = 2 ** 31 - 1;

export interface Switches {
  /** Drops every connection without an answer, except those of the stand-in's own `call`. */
  offline: boolean;
  refuseSignIn: boolean;
  /** Every edit, cancel and delete gets 409. A creation has no server copy to conflict with. */
  forceConflict: boolean;
  /** The error text with which that channel fails. */
  smsError: string | null;
  emailError: string | null;
}

function outdateVersions(request: FastifyRequest) {
  const body = request.body as { items?: { body?: unknown }[] } | undefined;
  const itemBodies = Array.isArray(body?.items) ? body.items.map((item) => item?.body) : [];
  for (const write of [body, ...itemBodies] as { version?: number }[]) {
    if (write?.version) write.version = NO_SUCH_VERSION;
  }
  const query = request.query as { version?: string };
  if (query.version) query.version = String(NO_SUCH_VERSION);
}

function obey(switches: Switches, app: FastifyInstance) {
  const cutOff = (request: FastifyRequest) => switches.offline && !request.headers[BACKSTAGE];
  app.addHook("onRequest", async (request, reply) => {
    if (cutOff(request)) {
      reply.hijack();
      request.socket.destroy();
    } else if (
      switches.refuseSignIn &&
      request.method === "POST" &&
      request.url === "/auth/session"
    ) {
      throw signInFailed();
    }
  });
  app.addHook("preValidation", async (request) => {
    if (switches.forceConflict) outdateVersions(request);
  });
  // A poll may have been held since before the switch.
  app.addHook("onSend", async (request) => {
    if (cutOff(request)) request.socket.destroy();
  });
}

async function openMemory() {
  const database = openSqlite(connectSqlite(":memory:"));
  await migrate(database.queries);
  return database;
}

/** The real server with a signed-in test host, with switches around it and no real gateways. */
export async function startStandIn(
  options: Partial<ServeOptions> & { dataDir?: string; databaseUrl?: string } = {},
) {
  const { dataDir, databaseUrl } = options;
  const switches: Switches = {
    offline: false,
    refuseSignIn: false,
    forceConflict: false,
    smsError: null,
    emailError: null,
  };
  const sent: { channel: Channel; to: string; text: string }[] = [];
  const sender =
    (channel: Channel): Sender =>
    async ({ to, text }) => {
      const error = switches[`${channel}Error`];
      if (error) throw new SendFailure(error);
      return `message-${sent.push({ channel, to, text })}`;
    };

  const database = dataDir
    ? await openDatabase({ dataDir, env: { DATABASE_URL: databaseUrl } })
    : await openMemory();
  await insertHost(database.queries, TEST_HOST.email, await cheapHash(TEST_HOST.password));
  const server = await serve(
    database,
    { sms: sender("sms"), email: sender("email") },
    {
      log: false,
      passesByHand: true,
      ...options,
      host: "127.0.0.1",
      port: options.port ?? 0,
      extend(app) {
        obey(switches, app);
        options.extend?.(app);
      },
    },
  );

  const { url, runPass } = server;
  async function close() {
    await server.close();
    await connectionsEnded(url);
  }

  const backstage = { [BACKSTAGE]: "1" };
  const signIn = await callerOf(url, null, backstage)("POST", "/auth/session", {
    credential: TEST_HOST,
    device: { timeZone: "Europe/Madrid", locale: "en", country: "ES" },
  });
  const token: string = signIn.body.token;
  const call = callerOf(url, token, backstage);
  return { url, ...TEST_HOST, token, call, switches, sent, db: database.queries, runPass, close };
}

export type StandIn = Awaited<ReturnType<typeof startStandIn>>;
