import { z } from "zod";
import { editingOf, type EditableKind, type FieldsOf } from "./kinds";

type Paths<Fields> = {
  [Key in keyof Fields & string]-?: Fields[Key] extends Record<string, unknown>
    ? `${Key}.${keyof Fields[Key] & string}`
    : Key;
}[keyof Fields & string];

/** A field as the host thinks of it. Each part of a group, like "guest.phone", is one of its own. */
export type FieldName<K extends EditableKind = EditableKind> = {
  [Each in K]: Paths<FieldsOf<Each>>;
}[K];

/** `was` is what the host started from. A creation has none. */
export interface FieldEdit<Fields extends object = object> {
  fields: Fields;
  was?: Fields | undefined;
}

export interface LostField {
  name: string;
  wanted: unknown;
  /** Undefined if the record does not exist. */
  stands: unknown;
  /** Someone else has changed this field too. */
  contested: boolean;
}

/** What may be null, like weekly hours, is one field. */
const isGroup = (kind: EditableKind, name: string) =>
  editingOf(kind).fields.shape[name] instanceof z.ZodObject;

export const canonicalFields = (kind: EditableKind, fields: object): object =>
  editingOf(kind).canonical?.(fields) ?? fields;

function valuesOf(kind: EditableKind, fields: object | undefined): Map<string, unknown> {
  const entries = Object.entries(fields ? canonicalFields(kind, fields) : {});
  return new Map(
    entries.flatMap(([name, value]): [string, unknown][] =>
      isGroup(kind, name)
        ? Object.entries(value).map(([part, it]) => [`${name}.${part}`, it])
        : [[name, value]],
    ),
  );
}

const same = (a: unknown, b: unknown) => JSON.stringify(a) === JSON.stringify(b);

function differences(kind: EditableKind, edit: FieldEdit, standing?: object): LostField[] {
  const [was, stands] = [valuesOf(kind, edit.was), valuesOf(kind, standing)];
  return [...valuesOf(kind, edit.fields)]
    .filter(([name, it]) => ![undefined, was.get(name), stands.get(name)].some((x) => same(it, x)))
    .map(([name, wanted]) => ({
      name,
      wanted,
      stands: stands.get(name),
      contested: standing !== undefined && !same(stands.get(name), was.get(name)),
    }));
}

/** What an edit changed and the record, as it stands, does not have. */
export const lostFields = (kind: EditableKind, edit: FieldEdit, standing?: object): LostField[] =>
  differences(kind, edit, standing).filter(({ name }) => !editingOf(kind).follows?.[name]);

/** The record with these of an edit's lost fields laid over it, and nothing else of the edit. */
export function withFields<Fields extends object>(
  kind: EditableKind,
  edit: FieldEdit<Fields>,
  standing: Fields,
  chosen: readonly LostField[],
): Fields {
  const { follows } = editingOf(kind);
  const result = { ...standing } as Record<string, unknown>;
  for (const { name, wanted } of differences(kind, edit, standing)) {
    if (!chosen.some((it) => it.name === (follows?.[name] ?? name))) continue;
    const [group = name, part] = name.split(".");
    result[group] = part ? { ...(result[group] as object), [part]: wanted } : wanted;
  }
  return result as Fields;
}
