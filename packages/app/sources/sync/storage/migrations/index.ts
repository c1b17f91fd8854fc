import { z } from "zod";
import { toFormat2 } from "./toFormat2";

/** Each takes one value to the next format, and throws if the value is damaged. */
const MIGRATIONS: ((name: string, value: unknown) => unknown)[] = [toFormat2];

export const FORMAT = MIGRATIONS.length + 1;

const stampedSchema = z.object({ format: z.int().min(2).max(FORMAT), value: z.unknown() });

/** Each value names its own format, so a copy that is half migrated is as good as any. */
export const stamped = (value: unknown) => ({ format: FORMAT, value });

/** A stored value in the present format. Those of format 1 have no stamp. */
export function migrated(name: string, stored: unknown): unknown {
  const { format, value } = stampedSchema.safeParse(stored).data ?? { format: 1, value: stored };
  return MIGRATIONS.slice(format - 1).reduce((earlier, migrate) => migrate(name, earlier), value);
}
