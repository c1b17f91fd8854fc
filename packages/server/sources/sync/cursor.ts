import { stampAt } from "../store/stamps";
import type { Snapshot } from "../store/store";

export interface Cursor {
  /** How far the phone has pulled. */
  position: number;
  /** The counter when it did. */
  head: number;
  /** The latest time by which anything that the phone has was judged. */
  judgedAt: number;
}

// As text it is `position.head.stamp.judgedAt`, with the random stamp in force at `head`. A restored
// database that reaches the same counter again does so under other stamps. The first release's
// cursors end at the stamp.
const FORMAT = /^(\d{1,15})\.(\d{1,15})\.(\w+)(?:\.(\d{1,15}))?$/;

export const writeCursor = async (
  snapshot: Snapshot,
  { position, head, judgedAt }: Cursor,
): Promise<string> =>
  [position, head, await stampAt(snapshot, head), Math.floor(judgedAt)].join(".");

/** Null if the cursor is not from the history that this database remembers. */
export async function readCursor(
  snapshot: Snapshot,
  text: string,
  counter: number,
): Promise<Cursor | null> {
  const [, position, head, stamp, judgedAt = 0] = FORMAT.exec(text) ?? [];
  const cursor = { position: Number(position), head: Number(head), judgedAt: Number(judgedAt) };
  if (!stamp || cursor.position > cursor.head || cursor.head > counter) return null;
  return stamp === (await stampAt(snapshot, cursor.head)) ? cursor : null;
}
