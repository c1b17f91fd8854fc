import { sql, type Kysely } from "kysely";

const STATEMENTS = `
alter table "receipts" add column "sender" text not null default '';
alter table "receipts" add column "counter" bigint not null default 0;
create index "receiptsBySender" on "receipts" ("propertyId", "sender", "counter")`;

export async function up(db: Kysely<unknown>): Promise<void> {
  for (const statement of STATEMENTS.split(";")) await sql.raw(statement).execute(db);
}
