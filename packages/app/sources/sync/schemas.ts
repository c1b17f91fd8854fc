import { z } from "zod";

/** A union with one member for each kind, whose type the compiler cannot work out from a list. */
export const unionOf = <Value>(tag: string, members: z.ZodObject[]) =>
  z.discriminatedUnion(tag, members as [z.ZodObject]) as unknown as z.ZodType<Value>;

type OptionalKeys<Value> = {
  [Key in keyof Value]-?: object extends Pick<Value, Key> ? Key : never;
}[keyof Value];

type Defaults<Schema extends z.ZodType> = Pick<
  z.output<Schema>,
  OptionalKeys<z.input<Schema>> & keyof z.output<Schema>
>;

/** The fields that have a default, as every field that is added to a released record has. */
export function defaultsOf<Schema extends z.ZodType & Pick<z.ZodObject, "shape">>(schema: Schema) {
  const defaults = Object.entries(schema.shape)
    .map(([name, field]) => [name, z.safeParse(field, undefined).data])
    .filter(([, value]) => value !== undefined);
  return Object.fromEntries(defaults) as Defaults<Schema>;
}

/** A list without the items that this release cannot read. */
export const readableItems = <Item>(item: z.ZodType<Item>) =>
  z.array(z.unknown()).transform((items) => items.flatMap((it) => item.safeParse(it).data ?? []));
