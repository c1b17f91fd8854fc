export const doorTopic = (propertyId: string, keypadId: string): string =>
  `${propertyId}/${keypadId}`;

/** The polls that this instance is holding. */
export class Waiters {
  private readonly byTopic = new Map<string, Set<() => void>>();

  /** Returns the function that stops waiting. */
  add(topic: string, wake: () => void): () => void {
    const waiting = this.byTopic.get(topic) ?? new Set();
    this.byTopic.set(topic, waiting.add(wake));
    return () => {
      if (waiting.delete(wake) && waiting.size === 0) this.byTopic.delete(topic);
    };
  }

  /** `null` wakes them all. */
  wake(topic: string | null): void {
    const groups = topic === null ? [...this.byTopic.values()] : [this.byTopic.get(topic) ?? []];
    for (const waiting of groups) for (const wake of waiting) wake();
  }
}
