import type { Kysely } from "kysely";
import { runAll } from "./statements";

// Released migrations never change: add another.
const STATEMENTS = `
create table "hosts" (
  "id" text primary key, "email" text not null unique, "passwordHash" text not null,
  "createdAt" bigint not null
);
create table "properties" (
  "id" text primary key, "hostId" text not null unique references "hosts", "settings" text not null,
  "version" integer not null, "counter" bigint not null, "changed" bigint not null
);
create table "sessions" (
  "tokenHash" text primary key, "hostId" text not null references "hosts",
  "propertyId" text not null references "properties", "createdAt" bigint not null
);
create table "stamps" (
  "propertyId" text not null references "properties", "counter" bigint not null,
  "stamp" text not null,
  primary key ("propertyId", "counter")
);
create table "keypads" (
  "propertyId" text not null references "properties", "id" text not null,
  "name" text not null, "roomLabel" text not null, "serial" text not null,
  "serialKey" text not null, "codeLength" integer not null, "version" integer not null,
  "createdAt" bigint not null, "changed" bigint not null,
  "sequence" bigint not null, "revision" text not null, "earlierRevisions" text not null,
  "ackedSequence" bigint not null, "ackedRevision" text, "lastPolledAt" bigint,
  "controllerHash" text, "pairingHash" text unique, "pairingExpiresAt" bigint,
  "lockedUntil" bigint, "lockoutClearedAt" bigint, "strikeFaultAt" bigint, "inputFaultAt" bigint,
  "eventCount" bigint not null,
  primary key ("propertyId", "id"), unique ("propertyId", "serialKey")
);
create index "keypadsByChange" on "keypads" ("propertyId", "changed");
create table "controllers" (
  "tokenHash" text primary key, "propertyId" text not null references "properties",
  "keypadId" text not null
);
create table "reservations" (
  "propertyId" text not null references "properties", "id" text not null,
  "keypadId" text not null, "extraKeypadIds" text not null,
  "checkInAt" bigint not null, "checkOutAt" bigint not null, "accessCode" text not null,
  "guestId" text not null, "guestName" text not null, "guestPhone" text, "guestEmail" text,
  "guestContactId" text, "sendSms" integer not null, "sendEmail" integer not null,
  "note" text not null, "cancelled" integer not null, "version" integer not null,
  "createdAt" bigint not null, "updatedAt" bigint not null, "changed" bigint not null,
  "lastSent" text, "arrivedAt" bigint, "refusedAt" bigint, "refusedReason" text,
  primary key ("propertyId", "id")
);
create index "reservationsByChange" on "reservations" ("propertyId", "changed");
create index "reservationsByCode" on "reservations" ("propertyId", "accessCode", "checkOutAt");
create table "entries" (
  "propertyId" text not null, "keypadId" text not null, "reservationId" text not null,
  "code" text not null, "validFrom" bigint not null, "validUntil" bigint not null,
  "sequence" bigint not null, "revoked" integer not null, "version" integer not null,
  primary key ("propertyId", "reservationId", "keypadId"),
  foreign key ("propertyId", "keypadId") references "keypads" on delete cascade,
  foreign key ("propertyId", "reservationId") references "reservations"
);
create index "entriesByEnd" on "entries" ("propertyId", "keypadId", "validUntil");
create index "entriesBySequence" on "entries" ("propertyId", "keypadId", "sequence");
create table "formerEntries" (
  "propertyId" text not null, "keypadId" text not null, "reservationId" text not null,
  "code" text not null, "validFrom" bigint not null, "validUntil" bigint not null,
  "sequence" bigint not null,
  primary key ("propertyId", "keypadId", "sequence", "reservationId"),
  foreign key ("propertyId", "keypadId") references "keypads" on delete cascade
);
create index "formerEntriesByStay" on "formerEntries" ("propertyId", "reservationId");
create table "deliveries" (
  "propertyId" text not null, "id" text primary key, "reservationId" text not null,
  "sendKey" text not null, "channel" text not null, "destination" text not null,
  "state" text not null, "providerMessageId" text, "error" text, "attemptedAt" bigint not null,
  unique ("propertyId", "reservationId", "sendKey", "channel"),
  foreign key ("propertyId", "reservationId") references "reservations" on delete cascade
);
create index "deliveriesByState" on "deliveries" ("state", "attemptedAt");
create table "doorEvents" (
  "propertyId" text not null, "keypadId" text not null, "id" text not null,
  "position" bigint not null, "at" bigint not null, "reservationId" text, "detail" text not null,
  primary key ("propertyId", "keypadId", "id"),
  foreign key ("propertyId", "keypadId") references "keypads" on delete cascade
);
create index "doorEventsByTime" on "doorEvents" ("propertyId", "keypadId", "at", "position");
create index "doorEventsByPosition" on "doorEvents" ("propertyId", "keypadId", "position");
create index "doorEventsByStay" on "doorEvents" ("propertyId", "reservationId");
create table "tombstones" (
  "propertyId" text not null references "properties", "kind" text not null, "id" text not null,
  "name" text, "changed" bigint not null,
  primary key ("propertyId", "kind", "id")
);
create index "tombstonesByChange" on "tombstones" ("propertyId", "changed");
create table "receipts" (
  "propertyId" text not null references "properties", "id" text not null, "op" text not null,
  "target" text not null, "status" integer not null, "refusal" text,
  primary key ("propertyId", "id")
)`;

export const up = (db: Kysely<unknown>): Promise<void> => runAll(db, STATEMENTS);
