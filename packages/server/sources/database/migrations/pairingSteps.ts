import type { Kysely } from "kysely";
import { runAll } from "./statements";

const STATEMENTS = `
alter table "controllers" add column "pairingHash" text;
alter table "controllers" add column "pairedSerial" text not null default '';
update "controllers" set "pairedSerial" = coalesce(
  (select "serial" from "keypads" where "controllerHash" = "tokenHash"), '');
alter table "keypads" add column "emptiedAt" bigint`;

export const up = (db: Kysely<unknown>): Promise<void> => runAll(db, STATEMENTS);
