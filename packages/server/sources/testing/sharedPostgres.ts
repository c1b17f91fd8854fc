// Vitest's global set-up. Starting a server and migrating cost more than most tests do.
import { findProgram } from "@bbac/core/testing";
import type { TestProject } from "vitest/node";
import { migrate } from "../database/database";
import { openPostgres } from "../database/postgres";
import { startPostgres } from "./postgres";

export default async function startSharedPostgres(project: TestProject) {
  if (!findProgram("initdb")) return undefined;
  const postgres = await startPostgres();
  const url = await postgres.createDatabase();
  const database = await openPostgres(url);
  await migrate(database.queries).finally(() => database.close());
  project.provide("migratedPostgres", url);
  return postgres.close;
}
