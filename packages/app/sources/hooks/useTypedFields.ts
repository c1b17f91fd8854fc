import { useState } from "react";

function keeping<Fields>(
  typed: Partial<Fields>,
  before: Partial<Fields>,
  keeps: (name: keyof Fields) => boolean,
) {
  const kept = (fields: Partial<Fields>) =>
    Object.fromEntries(
      Object.entries(fields).filter(([name]) => keeps(name as keyof Fields)),
    ) as Partial<Fields>;
  return { typed: kept(typed), before: kept(before) };
}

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
        setInput((current) =>
          // Typed back to what is stored, a field follows the record again.
          value === stored[key]
            ? keeping(current.typed, current.before, (name) => name !== key)
            : {
                typed: { ...current.typed, [key]: value },
                before: { [key]: stored[key], ...current.before },
              },
        ),
    /** Call after saving `draft`. What the host has typed since stays. */
    settle: () =>
      setInput((current) =>
        keeping(current.typed, {}, (name) => current.typed[name] !== typed[name]),
      ),
    discard: () => setInput(untouched),
  };
}
