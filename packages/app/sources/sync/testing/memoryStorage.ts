/** AsyncStorage as on iOS, where each value of a `multiSet` is written on its own. */
export function memoryStorage(values = new Map<string, string>()) {
  const storage = {
    values,
    reads: [] as string[],
    writes: [] as { key: string; bytes: number }[],
    /** How many more values can be written or removed before every write fails. */
    writesLeft: Infinity,
    /** A write that would take the values over this many characters fails. */
    capacity: Infinity,
    used: () => [...values.values()].reduce((sum, value) => sum + value.length, 0),

    getAllKeys: async () => [...values.keys()],
    async multiGet(keys: string[]) {
      storage.reads.push(...keys);
      return keys.map((key) => [key, values.get(key) ?? null] as const);
    },
    async multiSet(entries: [string, string][]) {
      for (const [key, value] of entries) write(key, value);
    },
    async multiRemove(keys: string[]) {
      for (const key of keys) write(key, null);
    },
  };

  function write(key: string, value: string | null) {
    if (storage.writesLeft-- <= 0) throw new Error("The disk is full");
    const growth = (value?.length ?? 0) - (values.get(key)?.length ?? 0);
    const limited = growth > 0 && storage.capacity < Infinity;
    if (limited && storage.used() + growth > storage.capacity) throw new Error("The disk is full");
    storage.writes.push({ key, bytes: Buffer.byteLength(value ?? "") });
    if (value === null) values.delete(key);
    else values.set(key, value);
  }

  return storage;
}
