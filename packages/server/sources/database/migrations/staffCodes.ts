import type { Kysely } from "kysely";
import { runAll } from "./statements";

const STATEMENTS = `
create table "staffCodes" (
  "propertyId" text not null references "properties", "id" text not null, "name" text not null,
  "accessCode" text not null, "keypadIds" text not null, "weekly" text not null,
  "validFrom" text, "validUntil" text, "version" integer not null,
  "createdAt" bigint not null, "updatedAt" bigint not null, "changed" bigint not null,
  "expandedAt" bigint, "horizon" bigint,
  primary key ("propertyId", "id")
);
create index "staffCodesByExpansion" on "staffCodes" ("expandedAt");
create index "staffCodesByHorizon" on "staffCodes" ("horizon");
create table "formerStaffCodes" (
  "propertyId" text not null references "properties", "id" text not null,
  "accessCode" text not null, "endedAt" bigint not null, "changed" bigint not null,
  primary key ("propertyId", "id")
);
create index "formerStaffCodesByChange" on "formerStaffCodes" ("propertyId", "changed");
alter table "keypads" add column "changeSequence" bigint not null default 0;
update "keypads" set "changeSequence" = "sequence";
alter table "keypads" add column "renewalSequence" bigint not null default 0;
alter table "keypads" add column "renewedFrom" bigint not null default 0`;

export const up = (db: Kysely<unknown>): Promise<void> => runAll(db, STATEMENTS);
