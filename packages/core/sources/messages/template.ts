export const PLACEHOLDERS = [
  "guest",
  "property",
  "room",
  "doors",
  "code",
  "checkin",
  "checkout",
  "hostphone",
  "update",
] as const;

/** Spaces and letter case inside the braces make no difference. */
const PLACEHOLDER = /\{\s*([^{}\s]+)\s*\}/g;

export const placeholdersIn = (template: string): string[] =>
  Array.from(template.matchAll(PLACEHOLDER), ([, name = ""]) => name.toLowerCase());

/** The first thing in braces, or stray brace, that a guest would get as it stands. */
export const falsePlaceholderIn = (template: string): string | undefined =>
  template
    .match(/\{+[^{}\n]*\}+|\{+[^{}\s]*|[^{}\s]*\}+/g)
    ?.find((it) => !PLACEHOLDERS.some((name) => fillTemplate(it, { [name]: "" }) === ""));

/** One pass, so that a value which looks like a placeholder stays text. */
export function fillTemplate(template: string, values: Readonly<Record<string, string>>): string {
  const known = new Map(Object.entries(values));
  return template.replace(
    PLACEHOLDER,
    (whole, name: string) => known.get(name.toLowerCase()) ?? whole,
  );
}
