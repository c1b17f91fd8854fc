import { sql, type Kysely } from "kysely";
import { runAll } from "./statements";

// SQLite cannot change a table's keys, so these two are made anew.
const ENTRIES_OF_GRANTS = `
create table "grantEntries" (
  "propertyId" text not null, "keypadId" text not null, "holderId" text not null,
  "code" text not null, "validFrom" bigint not null, "validUntil" bigint not null,
  "sequence" bigint not null, "revoked" integer not null, "version" integer not null,
  primary key ("propertyId", "holderId", "keypadId", "validFrom"),
  foreign key ("propertyId", "keypadId") references "keypads" on delete cascade
);
insert into "grantEntries" select * from "entries";
drop table "entries";
alter table "grantEntries" rename to "entries";
create index "entriesByEnd" on "entries" ("propertyId", "keypadId", "validUntil");
create index "entriesByCode" on "entries" ("propertyId", "code", "validUntil");
create table "formerGrantEntries" (
  "propertyId" text not null, "keypadId" text not null, "holderId" text not null,
  "code" text not null, "validFrom" bigint not null, "validUntil" bigint not null,
  "sequence" bigint not null,
  primary key ("propertyId", "keypadId", "sequence", "holderId", "validFrom"),
  foreign key ("propertyId", "keypadId") references "keypads" on delete cascade
);
insert into "formerGrantEntries" select * from "formerEntries";
drop table "formerEntries";
alter table "formerGrantEntries" rename to "formerEntries";
create index "formerEntriesByHolder" on "formerEntries" ("propertyId", "holderId");
drop index "reservationsByCode"`;

const DOOR_STATE = `
alter table "keypads" add column "cutOff" bigint not null default 0;
alter table "keypads" add column "liftSequence" bigint;
alter table "keypads" add column "faults" text not null default '{}';
alter table "keypads" add column "held" integer not null default 0;
alter table "keypads" add column "unknownUpTo" bigint;
alter table "keypads" add column "processId" text;
alter table "keypads" add column "supersededProcesses" text not null default '[]';
alter table "keypads" add column "controllerVersion" text;
alter table "keypads" add column "reportedTime" bigint;
update "keypads" set "cutOff" = coalesce("lastPolledAt", "createdAt") - 86400000;
update "keypads" set "faults" = '{' || coalesce(
  '"strike":' || "strikeFaultAt" || ',"input":' || "inputFaultAt",
  '"strike":' || "strikeFaultAt", '"input":' || "inputFaultAt", '') || '}';
alter table "keypads" drop column "strikeFaultAt";
alter table "keypads" drop column "inputFaultAt";
create table "earlierRevisions" (
  "propertyId" text not null, "keypadId" text not null, "revision" text not null,
  "sequence" bigint not null,
  primary key ("propertyId", "keypadId", "revision"),
  foreign key ("propertyId", "keypadId") references "keypads" on delete cascade
);
alter table "doorEvents" add column "minor" integer not null default 0;
update "doorEvents" set "minor" = 1
  where "detail" like '%"event":"refused"%' or "detail" like '%"event":"lockout"%';
drop index "doorEventsByPosition";
create index "doorEventsByWeight" on "doorEvents" ("propertyId", "keypadId", "minor", "position");
create table "probes" ("id" text primary key, "filler" text not null)`;

// Format 1 warned of the old codes of a keypad whose controller was retired and not replaced.
const UNREPLACED = `("propertyId", "keypadId") in (select "propertyId", "id" from "keypads"
  where "controllerHash" is null and "lastPolledAt" is not null)`;

const RETIRED_CONTROLLERS = `
alter table "controllers" add column "mayOpen" integer not null default 0;
alter table "controllers" add column "unknownSchedule" integer not null default 0;
alter table "controllers" add column "logAwaited" integer not null default 0;
alter table "controllers" add column "sentReports" integer not null default 0;
alter table "controllers" add column "duplicated" integer not null default 0;
create index "controllersByKeypad" on "controllers" ("propertyId", "keypadId");
create table "retiredEntries" (
  "propertyId" text not null, "keypadId" text not null, "holderId" text not null,
  "code" text not null, "validFrom" bigint not null, "validUntil" bigint not null,
  "tokenHash" text not null references "controllers"
);
create index "retiredEntriesByEnd" on "retiredEntries" ("propertyId", "keypadId", "validUntil");
create index "retiredEntriesByHolder" on "retiredEntries" ("propertyId", "holderId");
create index "retiredEntriesByToken" on "retiredEntries" ("tokenHash");
update "controllers" set "mayOpen" = 1, "logAwaited" = 1 where ${UNREPLACED};
insert into "retiredEntries"
  select "propertyId", "keypadId", "holderId", "code", "validFrom", "validUntil", "tokenHash"
  from "entries" join "controllers" using ("propertyId", "keypadId")
  where "mayOpen" = 1 and "revoked" = 0;
insert into "retiredEntries"
  select "propertyId", "keypadId", "holderId", "code", "validFrom", "validUntil", "tokenHash"
  from "formerEntries" join "controllers" using ("propertyId", "keypadId") where "mayOpen" = 1;
delete from "formerEntries" where ${UNREPLACED}`;

interface RevisionColumns {
  propertyId: string;
  id: string;
  sequence: number;
  earlierRevisions: string;
  ackedSequence: number;
  ackedRevision: string | null;
}

/** Format 1 kept the last 32 revisions in one column, and the acknowledged one in another. */
async function moveRevisions(db: Kysely<unknown>) {
  const { rows } = await sql<RevisionColumns>`select * from "keypads"`.execute(db);
  for (const { propertyId, id, sequence, earlierRevisions, ackedSequence, ackedRevision } of rows) {
    const recent = earlierRevisions.split(" ").filter(Boolean);
    const earlier = new Map(recent.map((revision, age) => [revision, sequence - 1 - age]));
    if (ackedRevision && ackedSequence < sequence) earlier.set(ackedRevision, ackedSequence);
    // The door may have stored one of those in between, and is not to be held for naming it.
    if (ackedRevision && ackedSequence + 1 < sequence - recent.length) {
      earlier.set("*", ackedSequence);
    }
    for (const [revision, at] of earlier) {
      const values = sql.join([propertyId, id, revision, at]);
      await sql`insert into "earlierRevisions" values (${values})`.execute(db);
    }
  }
  await run(db, `alter table "keypads" drop column "earlierRevisions"`);
}

async function run(db: Kysely<unknown>, statements: string) {
  await runAll(db, statements);
}

export async function up(db: Kysely<unknown>): Promise<void> {
  await run(db, ENTRIES_OF_GRANTS);
  await run(db, DOOR_STATE);
  await run(db, RETIRED_CONTROLLERS);
  await moveRevisions(db);
}
