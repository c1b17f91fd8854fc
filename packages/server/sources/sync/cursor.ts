import { stampAt } from "../store/stamps";
import type { Snapshot } from "../store/store";

// A cursor is `position.head.stamp`: how far the phone has pulled, the counter when it did, and
// the random stamp in force at that counter. A restored database that reaches the same counter
// again does so under other stamps.

export const writeCursor = async (
  snapshot: Snapshot,
  position: number,
  head: number,
): Promise<string> => [position, head, await stampAt(snapshot, head)].join(".");

/** The cursor's position, or null if it is not from this database's history. */
export async function readCursor(snapshot: Snapshot, cursor: string, counter: number) {
  const [, position, head, stamp] = /^(\d{1,15})\.(\d{1,15})\.(\w+)$/.exec(cursor) ?? [];
  if (!stamp || Number(position) > Number(head) || Number(head) > counter) return null;
  return stamp === (await stampAt(snapshot, Number(head))) ? Number(position) : null;
}
