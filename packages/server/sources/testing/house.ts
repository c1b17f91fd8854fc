import { insertHost } from "../auth/hosts";
import { openDatabase } from "../database/open";
import { callerOf } from "./call";
import type { NewStorage, Storage } from "./databases";
import { hostOf, ok } from "./host";
import { closedAfterTest } from "./scratch";
import { cheapHash, startStandIn, TEST_HOST } from "./standIn";

export const NINTH_OF_JUNE = Date.parse("2027-06-09T10:00:00Z");

/** A host with one keypad, on a server whose clock stands at 9 June 2027 until it is set. */
export async function openHouse(
  newStorage: NewStorage,
  options: Parameters<typeof startStandIn>[0] = {},
) {
  const storage = await newStorage();
  let time = NINTH_OF_JUNE;
  const server = closedAfterTest(
    await startStandIn({
      dataDir: storage.dataDir,
      databaseUrl: storage.env.DATABASE_URL,
      now: () => time,
      ...options,
    }),
  );
  const host = hostOf(server.call);
  return {
    ...host,
    server,
    storage,
    room: await host.addKeypad(),
    now: () => time,
    setTime: (iso: string) => void (time = Date.parse(iso)),
  };
}

/** Adds a host, if it is new, to a running server's database and signs it in. */
export async function signInAt(url: string, storage: Storage, email = TEST_HOST.email) {
  const database = await openDatabase(storage);
  await insertHost(database.queries, email, await cheapHash(TEST_HOST.password));
  await database.close();
  const credential = { ...TEST_HOST, email };
  const { token } = await ok(callerOf(url)("POST", "/auth/session", { credential }));
  return { token: token as string, ...hostOf(callerOf(url, token)) };
}
