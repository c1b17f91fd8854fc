import { useState } from "react";

/**
 * What the host typed, laid over a stored record. A sync updates the other fields and leaves the
 * typed ones alone.
 */
export function useTypedFields<Fields extends object>(stored: Fields) {
  const untouched = { typed: {} as Partial<Fields>, before: {} as Partial<Fields> };
  const [input, setInput] = useState(untouched);
  const { typed, before } = input;
  return {
    draft: { ...stored, ...typed },
    /** Each typed field as it was when the host began on it. Another phone may have changed it. */
    was: { ...stored, ...before },
    unsaved: (Object.keys(typed) as (keyof Fields)[]).some((key) => typed[key] !== stored[key]),
    setter:
      <Key extends keyof Fields>(key: Key) =>
      (value: Fields[Key]) =>
        setInput((current) => {
          const next = {
            typed: { ...current.typed, [key]: value },
            before: { [key]: stored[key], ...current.before },
          };
          // Typed back to what is stored, a field follows the record again.
          if (value === stored[key]) for (const part of [next.typed, next.before]) delete part[key];
          return next;
        }),
    /** Call after saving `draft`. If the host has typed more since, the draft stays. */
    settle: () =>
      setInput((current) => (current === input ? untouched : { ...current, before: {} })),
    discard: () => setInput(untouched),
  };
}
