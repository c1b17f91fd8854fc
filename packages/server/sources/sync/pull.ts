import { toIso, type SyncPage } from "@bbac/core";
import type { Snapshot } from "../store/store";
import { readCursor, writeCursor } from "./cursor";
import { KINDS, type PagedTable, type PageRange, type RecordFields } from "./kinds";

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

async function changesIn(snapshot: Snapshot, range: Omit<PageRange, "tombstones">) {
  const deleted = await snapshot.db
    .selectFrom("tombstones")
    .selectAll()
    .where("propertyId", "=", snapshot.propertyId)
    .where("changed", ">", range.since)
    .where("changed", "<=", range.until)
    .execute();
  const parts = [];
  for (const [kind, { changed }] of Object.entries(KINDS)) {
    const tombstones = deleted.filter((tombstone) => tombstone.kind === kind);
    parts.push(await changed(snapshot, { ...range, tombstones }));
  }
  return { ...joined(parts), deleted: deleted.map(({ kind, id }) => ({ kind, id })) };
}

export async function pull(snapshot: Snapshot, cursor?: string): Promise<SyncPage> {
  const property = await snapshot.db
    .selectFrom("properties")
    .selectAll()
    .where("id", "=", snapshot.propertyId)
    .executeTakeFirstOrThrow();
  const { counter } = property;
  const position = cursor ? await readCursor(snapshot, cursor, counter) : 0;
  const since = position ?? 0;
  const serverTime = toIso(snapshot.now);
  if (cursor && since === counter) {
    return { cursor, more: false, serverTime, ...NO_CHANGES };
  }

  let until = counter;
  for (const table of PAGED_TABLES) until = Math.min(until, await pageEnd(snapshot, table, since));
  return {
    cursor: await writeCursor(snapshot, until, counter),
    more: until < counter,
    ...(position === null && { reset: true }),
    serverTime,
    ...(await changesIn(snapshot, { since, until, property })),
  };
}
