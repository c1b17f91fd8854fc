import { findProgram } from "@bbac/core/testing";
import { afterAll, beforeAll, describe, inject } from "vitest";
import { createDatabase, startPostgres } from "./postgres";
import { scratchFolder } from "./scratch";

type Postgres = Awaited<ReturnType<typeof startPostgres>>;

export interface Storage {
  dataDir: string;
  env: { DATABASE_URL?: string };
}

/** Makes a database with no rows for the running test. A `bare` one has no tables either. */
export type NewStorage = (options?: { bare: boolean }) => Promise<Storage>;

export const newSqlite: NewStorage = async () => ({ dataDir: scratchFolder(), env: {} });

/** On a server of the suite's own, which it may stop. */
export function onPostgres(suite: (newStorage: NewStorage, postgres: () => Postgres) => void) {
  describe.skipIf(!findProgram("initdb"))("on PostgreSQL", () => {
    let postgres: Postgres;
    beforeAll(async () => void (postgres = await startPostgres()));
    afterAll(() => postgres.close());
    const newStorage = async () => ({
      dataDir: scratchFolder(),
      env: { DATABASE_URL: await postgres.createDatabase() },
    });
    suite(newStorage, () => postgres);
  });
}

export function onBothDatabases(suite: (newStorage: NewStorage) => void) {
  describe("on SQLite", () => suite(newSqlite));
  const migrated = inject("migratedPostgres");
  describe.skipIf(!migrated)("on PostgreSQL", () =>
    suite(async (options) => ({
      dataDir: scratchFolder(),
      env: { DATABASE_URL: await createDatabase(migrated, { copy: !options?.bare }) },
    })),
  );
}
