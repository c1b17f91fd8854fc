import type { Kysely } from "kysely";
import { runAll } from "./statements";

const STATEMENTS = `
create table "calendars" (
  "propertyId" text not null references "properties", "id" text not null, "name" text not null,
  "keypadId" text not null, "url" text not null, "version" integer not null,
  "changed" bigint not null, "dueAt" bigint not null, "triedAt" bigint not null,
  "fetchedAt" bigint, "error" text, "failingSince" bigint, "wasEmpty" integer not null,
  primary key ("propertyId", "id")
);
create index "calendarsByDueTime" on "calendars" ("dueAt");

create table "calendarEvents" (
  "propertyId" text not null references "properties", "id" text not null,
  "calendarId" text not null, "keypadId" text not null, "uid" text not null,
  "textKey" text not null, "kind" text not null, "summary" text not null,
  "description" text not null, "guestName" text, "link" text, "erased" integer not null,
  "startDate" text not null, "startTime" text, "endDate" text not null, "endTime" text,
  "earlier" text not null, "gone" integer not null, "reservationId" text,
  "answered" text not null, "version" integer not null, "changed" bigint not null,
  primary key ("propertyId", "id")
);
create index "calendarEventsByCalendar" on "calendarEvents" ("propertyId", "calendarId");
create index "calendarEventsByChange" on "calendarEvents" ("propertyId", "changed");
create index "calendarEventsByStay" on "calendarEvents" ("propertyId", "reservationId");
create index "calendarEventsByEnd" on "calendarEvents" ("propertyId", "endDate");

alter table "reservations" add column "calendarEventId" text`;

export const up = (db: Kysely<unknown>): Promise<void> => runAll(db, STATEMENTS);
