/**
 * What an edit changed. Redoing only that cannot bring back something that another phone has
 * replaced since. Without `was`, everything counts as changed.
 */
export const changedFields = <Fields extends object>(fields: Fields, was: Fields | undefined) =>
  Object.fromEntries(
    Object.entries(fields).filter(
      ([name, value]) => JSON.stringify(value) !== JSON.stringify(was?.[name as keyof Fields]),
    ),
  ) as Partial<Fields>;
