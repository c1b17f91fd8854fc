import type { Kysely } from "kysely";
import { runAll } from "./statements";

const STATEMENTS = `
alter table "controllers" add column "isLock" integer not null default 0;
alter table "keypads" add column "lockCheckedAt" bigint;
alter table "keypads" add column "lockReport" text`;

export const up = (db: Kysely<unknown>): Promise<void> => runAll(db, STATEMENTS);
