import type { DeletableKind } from "../database/syncTables";
import { conflict, notFound, type ApiError } from "../http/errors";
import type { Transaction, Snapshot } from "./store";

export async function leaveTombstone(
  transaction: Transaction,
  kind: DeletableKind,
  id: string,
  name: string | null,
) {
  const { db, propertyId, counter } = transaction;
  await db
    .insertInto("tombstones")
    .values({ propertyId, kind, id, name, changed: counter })
    .execute();
}

/** Why a write finds no record: it was deleted, which is a conflict, or it never existed. */
export async function whyMissing(
  snapshot: Snapshot,
  kind: DeletableKind,
  id: string,
): Promise<ApiError> {
  return (await wasDeleted(snapshot, kind, id)) ? conflict(null) : notFound(kind);
}

/** A deleted id is never revived. */
export async function refuseRevival(
  snapshot: Snapshot,
  kind: DeletableKind,
  id: string,
): Promise<void> {
  if (await wasDeleted(snapshot, kind, id)) throw conflict(null);
}

const wasDeleted = ({ db, propertyId }: Snapshot, kind: DeletableKind, id: string) =>
  db
    .selectFrom("tombstones")
    .select("id")
    .where((row) => row.and({ propertyId, kind, id }))
    .executeTakeFirst();

/** Makes phones pull a tombstone again. It does nothing for a record that was not deleted. */
export async function touchTombstone(
  { db, propertyId, counter }: Transaction,
  kind: DeletableKind,
  id: string,
) {
  await db
    .updateTable("tombstones")
    .set({ changed: counter })
    .where((row) => row.and({ propertyId, kind, id }))
    .execute();
}
