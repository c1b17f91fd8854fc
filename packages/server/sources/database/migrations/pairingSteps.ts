import { sql, type Kysely } from "kysely";

const STATEMENTS = `
alter table "controllers" add column "pairingHash" text;
alter table "controllers" add column "pairedSerial" text not null default '';
update "controllers" set "pairedSerial" = coalesce(
  (select "serial" from "keypads" where "controllerHash" = "tokenHash"), '');
alter table "keypads" add column "emptiedAt" bigint`;

export async function up(db: Kysely<unknown>): Promise<void> {
  for (const statement of STATEMENTS.split(";")) await sql.raw(statement).execute(db);
}
