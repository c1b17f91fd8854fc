import type { Kysely } from "kysely";
import { runAll } from "./statements";

const STATEMENTS = `
alter table "reservations" add column "sendBeforeMinutes" integer;
alter table "reservations" add column "timedSends" text not null default '[]';
alter table "reservations" add column "sendAt" bigint;
create index "reservationsBySendTime" on "reservations" ("sendAt");
create index "reservationsByEnd" on "reservations" ("propertyId", "checkOutAt");
alter table "deliveries" add column "timed" integer not null default 0;
alter table "deliveries" add column "mayHaveArrived" integer not null default 0;
update "deliveries" set "mayHaveArrived" = 1 where "error" like '%The message may have arrived';
create index "deliveriesByTime" on "deliveries" ("propertyId", "channel", "attemptedAt");
create table "testSends" (
  "propertyId" text not null references "properties", "id" text not null, "channel" text not null,
  "attemptedAt" bigint not null, "error" text,
  primary key ("propertyId", "id")
);
alter table "properties" add column "watchAt" bigint not null default 0;
create index "propertiesByWatchTime" on "properties" ("watchAt");
create table "alertMemories" (
  "propertyId" text primary key references "properties", "memory" text not null
)`;

export const up = (db: Kysely<unknown>): Promise<void> => runAll(db, STATEMENTS);
