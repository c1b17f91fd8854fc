import { CLOCK_TOLERANCE, toIso, type SyncPage } from "@bbac/core";
import type { DeletableKind, RecordKind } from "../database/syncTables";
import type { PropertyRow } from "../database/tables";
import type { Snapshot } from "../store/store";
import { readCursor, writeCursor, type Cursor } from "./cursor";
import { KINDS, type PagedTable, type RecordFields } from "./kinds";

const PAGE_ROWS = 500;

const PAGED_TABLES: PagedTable[] = [
  "tombstones",
  ...Object.values(KINDS).flatMap(({ pagedBy }) => pagedBy ?? []),
];

const joined = (parts: Partial<RecordFields>[]): RecordFields => Object.assign({}, ...parts);

const NO_CHANGES = {
  ...joined(Object.values(KINDS).map(({ unchanged }) => unchanged)),
  deleted: [],
};

/** The counter at which a page is full. A page ends between writes, so it may hold a few more. */
async function pageEnd(snapshot: Snapshot, table: PagedTable, since: number) {
  const last = await snapshot.db
    .selectFrom(table)
    .select("changed")
    .where("propertyId", "=", snapshot.propertyId)
    .where("changed", ">", since)
    .orderBy("changed")
    .limit(1)
    .offset(PAGE_ROWS - 1)
    .executeTakeFirst();
  return last?.changed ?? Infinity;
}

const START: Cursor = { position: 0, head: 0, judgedAt: 0 };

const tombstonesBetween = (
  { db, propertyId }: Snapshot,
  kind: RecordKind,
  since: number,
  until: number,
) =>
  db
    .selectFrom("tombstones")
    .selectAll()
    .where("propertyId", "=", propertyId)
    .where("kind", "=", kind as DeletableKind)
    .where("changed", ">", since)
    .where("changed", "<=", until)
    .execute();

/** A kind that is not paged came whole with an earlier page, so only its later changes are news. */
async function changesUntil(
  snapshot: Snapshot,
  property: PropertyRow,
  from: Cursor,
  until: number,
  judgeAgain: boolean,
) {
  const parts = [];
  const deleted: SyncPage["deleted"] = [];
  for (const name of Object.keys(KINDS) as RecordKind[]) {
    const { pagedBy, changed } = KINDS[name];
    const { position, head } = judgeAgain && !pagedBy ? START : from;
    const tombstones = await tombstonesBetween(snapshot, name, position, until);
    const since = pagedBy ? position : head;
    parts.push(await changed(snapshot, { since, until, property, tombstones }));
    deleted.push(...tombstones.map(({ kind, id }) => ({ kind, id })));
  }
  return { ...joined(parts), deleted };
}

export async function pull(snapshot: Snapshot, cursor?: string): Promise<SyncPage> {
  const { db, propertyId, now } = snapshot;
  const property = await db
    .selectFrom("properties")
    .selectAll()
    .where("id", "=", propertyId)
    .executeTakeFirstOrThrow();
  const { counter } = property;
  const known = cursor ? await readCursor(snapshot, cursor, counter) : START;
  const from = known ?? START;
  const serverTime = toIso(now);
  // While the clock was ahead, keypads went out without the warnings that seemed to be over.
  const clockCameBack = from.judgedAt > now + CLOCK_TOLERANCE;
  if (cursor && from.position === counter && !clockCameBack) {
    return { cursor, more: false, serverTime, ...NO_CHANGES };
  }

  let until = counter;
  for (const table of PAGED_TABLES) {
    until = Math.min(until, await pageEnd(snapshot, table, from.position));
  }
  const judgedAt = clockCameBack ? now : Math.max(now, from.judgedAt);
  return {
    cursor: await writeCursor(snapshot, { position: until, head: counter, judgedAt }),
    more: until < counter,
    ...(known === null && { reset: true }),
    serverTime,
    ...(await changesUntil(snapshot, property, from, until, clockCameBack)),
  };
}
