import { Migrator, sql } from "kysely";
import { copyFileSync } from "node:fs";
import { MIGRATIONS } from "../database/migrations";
import { databaseFile } from "../database/open";
import { openPostgres } from "../database/postgres";
import { connectSqlite, openSqlite } from "../database/sqlite";
import type { Queries } from "../database/tables";
import type { Storage } from "./databases";

const FIXTURE = new URL("../database/fixtures/version-1.db", import.meta.url);

async function copyRows(from: Queries, to: Queries) {
  const provider = { getMigrations: async () => MIGRATIONS };
  await new Migrator({ db: to, provider }).migrateTo("0001-initial");
  // In the order of their making, which their foreign keys follow.
  const tables = await sql<{ name: string }>`select name from sqlite_master
    where type = 'table' and name not like 'kysely%' order by rowid`.execute(from);
  for (const { name } of tables.rows) {
    const { rows } = await sql<object>`select * from ${sql.table(name)}`.execute(from);
    for (const row of rows) {
      await sql`insert into ${sql.table(name)} values (${sql.join(Object.values(row))})`.execute(
        to,
      );
    }
  }
}

/** Puts the first release's database into this storage, as that release would hold it after `changes`. */
export async function storeVersion1({ dataDir, env }: Storage, ...changes: string[]) {
  copyFileSync(FIXTURE, databaseFile(dataDir));
  const sqlite = openSqlite(connectSqlite(databaseFile(dataDir)));
  for (const change of changes) await sql.raw(change).execute(sqlite.queries);
  if (env.DATABASE_URL) {
    const postgres = await openPostgres(env.DATABASE_URL);
    await copyRows(sqlite.queries, postgres.queries);
    await postgres.close();
  }
  await sqlite.close();
}
