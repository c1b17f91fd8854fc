import type { Kysely } from "kysely";
import { runAll } from "./statements";

const STATEMENTS = `
alter table "receipts" add column "sender" text not null default '';
alter table "receipts" add column "counter" bigint not null default 0;
create index "receiptsBySender" on "receipts" ("propertyId", "sender", "counter")`;

export const up = (db: Kysely<unknown>): Promise<void> => runAll(db, STATEMENTS);
