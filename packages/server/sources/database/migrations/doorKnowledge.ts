import { sql, type Kysely } from "kysely";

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

async function run(db: Kysely<unknown>, statements: string) {
  for (const statement of statements.split(";")) await sql.raw(statement).execute(db);
}

export async function up(db: Kysely<unknown>): Promise<void> {
  await run(db, ENTRIES_OF_GRANTS);
}
