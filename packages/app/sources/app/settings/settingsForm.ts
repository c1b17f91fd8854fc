import type { PropertyFields } from "@bbac/core";
import { text } from "@/text";

type NamesOf<Value> = {
  [Name in keyof PropertyFields]: PropertyFields[Name] extends Value ? Name : never;
}[keyof PropertyFields];

interface Typed {
  draft: PropertyFields;
  /** What Save would store. */
  fields: PropertyFields;
  setter: <Name extends keyof PropertyFields>(name: Name) => (value: PropertyFields[Name]) => void;
  errorAt: (field: string) => string | undefined;
}

/** What the sections of Settings share, with the props of a text field and of a switch. */
export function settingsForm(typed: Typed) {
  const { draft, setter, errorAt } = typed;
  return {
    ...typed,
    input: (name: NamesOf<string | null>) => ({
      label: text.settings[name],
      value: draft[name] ?? "",
      onChangeText: setter(name),
      error: errorAt(name),
    }),
    toggle: (name: NamesOf<boolean>) => ({
      title: text.settings[name],
      value: draft[name],
      onChange: setter(name),
      error: errorAt(name),
    }),
  };
}

export type SettingsForm = ReturnType<typeof settingsForm>;
