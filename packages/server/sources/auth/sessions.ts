import { toIso, type Device, type SignInReply, type SignInRequest } from "@bbac/core";
import type { FastifyRequest } from "fastify";
import type { HostRow, Queries } from "../database/tables";
import { signInFailed } from "../http/errors";
import { findOrCreateProperty } from "../property/property";
import { digest, newToken } from "../secrets";
import { dropEndedSessionsReceipts } from "../store/receipts";
import type { Store } from "../store/store";
import { accountAddress, readableAddress } from "./accountAddress";
import { passwordMatches } from "./passwords";

declare module "fastify" {
  interface FastifyRequest {
    /** The signed-in host's property. */
    propertyId: string;
  }
}

export const bearerHash = (request: FastifyRequest): string =>
  digest(/^bearer +(\S+)$/i.exec(request.headers.authorization ?? "")?.[1] ?? "");

export async function requireHost(db: Queries, request: FastifyRequest): Promise<void> {
  const session = await db
    .selectFrom("sessions")
    .select("propertyId")
    .where("tokenHash", "=", bearerHash(request))
    .executeTakeFirst();
  if (!session) throw signInFailed();
  request.propertyId = session.propertyId;
}

export async function findHost(
  db: Queries,
  { email, password }: SignInRequest["credential"],
): Promise<HostRow | null> {
  const host = await db
    .selectFrom("hosts")
    .selectAll()
    .where("email", "=", accountAddress(email))
    .executeTakeFirst();
  return (await passwordMatches(password, host?.passwordHash ?? null)) && host ? host : null;
}

export function openSession(store: Store, host: HostRow, device?: Device): Promise<SignInReply> {
  const { id, passwordHash } = host;
  const email = readableAddress(host.email);
  return store.db.transaction().execute(async (db) => {
    // Locks the host, so that a sign-in cannot slip past a change of password.
    await db
      .updateTable("hosts")
      .set({ passwordHash })
      .where((row) => row.and({ id, passwordHash }))
      .returning("id")
      .executeTakeFirstOrThrow(signInFailed);
    const propertyId = await findOrCreateProperty(db, id, device);
    await dropEndedSessionsReceipts(db, propertyId);
    const token = newToken();
    await db
      .insertInto("sessions")
      .values({ tokenHash: digest(token), hostId: id, propertyId, createdAt: store.now() })
      .execute();
    const createdAt = toIso(host.createdAt);
    return { token, host: { id, authSubject: `password:${id}`, email, createdAt } };
  });
}

export async function closeSession(db: Queries, request: FastifyRequest): Promise<void> {
  await db.deleteFrom("sessions").where("tokenHash", "=", bearerHash(request)).execute();
}
