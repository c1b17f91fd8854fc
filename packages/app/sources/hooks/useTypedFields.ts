import { useState } from "react";

/**
 * What the host typed, laid over a stored record. A sync updates the other fields and leaves the
 * typed ones alone.
 */
export function useTypedFields<Fields extends object>(stored: Fields) {
  const [typed, setTyped] = useState<Partial<Fields>>({});
  return {
    draft: { ...stored, ...typed },
    unsaved: (Object.keys(typed) as (keyof Fields)[]).some((key) => typed[key] !== stored[key]),
    setter:
      <Key extends keyof Fields>(key: Key) =>
      (value: Fields[Key]) =>
        setTyped((current) => ({ ...current, [key]: value })),
    /** Takes these fields as typed, except where the host has typed already. */
    propose: (fields: Partial<Fields>) => setTyped((current) => ({ ...fields, ...current })),
    /** Call after saving `draft`. If the host has typed more since, the draft stays. */
    settle: () => setTyped((current) => (current === typed ? {} : current)),
  };
}
