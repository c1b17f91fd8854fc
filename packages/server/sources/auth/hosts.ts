import { isEmail } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { openDatabase, type DataOptions } from "../database/open";
import type { Queries } from "../database/tables";
import { accountAddress } from "./accountAddress";
import { hashPassword } from "./passwords";

const MIN_PASSWORD_LENGTH = 8;

/** False if the address already has a host. */
export async function insertHost(db: Queries, email: string, passwordHash: string) {
  const { numInsertedOrUpdatedRows } = await db
    .insertInto("hosts")
    .values({ id: randomUUID(), email, passwordHash, createdAt: Date.now() })
    .onConflict((clash) => clash.doNothing())
    .executeTakeFirstOrThrow();
  return numInsertedOrUpdatedRows === 1n;
}

const credentialCommand =
  (store: (db: Queries, email: string, passwordHash: string) => Promise<void>) =>
  async (options: DataOptions, typedEmail: string, password: string): Promise<void> => {
    const email = accountAddress(typedEmail);
    if (!isEmail(email)) throw new Error("Enter an email address like name@example.com");
    if ([...password.trim()].length < MIN_PASSWORD_LENGTH) {
      throw new Error(`Use a password of at least ${MIN_PASSWORD_LENGTH} characters`);
    }
    const passwordHash = await hashPassword(password);
    const database = await openDatabase(options);
    try {
      await database.queries.transaction().execute((db) => store(db, email, passwordHash));
    } finally {
      await database.close();
    }
  };

export const addHost = credentialCommand(async (db, email, passwordHash) => {
  if (!(await insertHost(db, email, passwordHash))) {
    throw new Error(`A host with the address ${email} already exists`);
  }
});

export const setHostPassword = credentialCommand(async (db, email, passwordHash) => {
  const host = await db
    .updateTable("hosts")
    .set({ passwordHash })
    .where("email", "=", email)
    .returning("id")
    .executeTakeFirst();
  if (!host) throw new Error(`There is no host with the address ${email}`);
  await db.deleteFrom("sessions").where("hostId", "=", host.id).execute();
});
