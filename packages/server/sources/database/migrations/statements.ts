import { sql, type Kysely } from "kysely";

/** Runs statements that are separated by semicolons, and hold none. */
export async function runAll(db: Kysely<unknown>, statements: string): Promise<void> {
  for (const statement of statements.split(";")) await sql.raw(statement).execute(db);
}
