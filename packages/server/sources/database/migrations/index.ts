import type { Migration } from "kysely";
import * as initial from "./initial";

/** Run in the order of their names. A released one never changes. */
export const MIGRATIONS: Record<string, Migration> = {
  "0001-initial": initial,
};
