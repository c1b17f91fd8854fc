import type { OutboxOp, SyncPage } from "@bbac/core";

type KindWith<Op, Verb extends string> = Op extends `${infer Kind}.${Verb}` ? Kind : never;

/** The kinds of record that phones write. `sync/kinds.ts` says what each one does. */
export type RecordKind = KindWith<OutboxOp, string>;

/** The kinds that leave a tombstone. */
export type DeletableKind = SyncPage["deleted"][number]["kind"];

/** How an outbox item ended. It keeps no copy of the record, so no guest outlives their reservation. */
export interface ReceiptRow {
  propertyId: string;
  id: string;
  op: OutboxOp;
  target: string;
  status: number;
  /** JSON of `Refusal`. */
  refusal: string | null;
  /** The `tokenHash` of the session that sent it, which may have ended. Empty before format 2. */
  sender: string;
  /** The property's counter when it was settled. */
  counter: number;
}
