import { inSnapshot, type Database } from "../database/database";
import type { PropertyRow, Queries } from "../database/tables";
import { stampWrite } from "./stamps";
import { doorTopic, Waiters } from "./waiters";

/** One property's data at one moment. */
export interface Snapshot {
  db: Queries;
  propertyId: string;
  now: number;
}

/** A write transaction, which has the property to itself. */
export interface Transaction extends Snapshot {
  property: PropertyRow;
  /** Goes into `changed` of every row that phones should pull again. */
  counter: number;
  /** Makes that keypad's held poll look again, once this commits. */
  wakeDoor(keypadId: string): void;
}

export class Store {
  readonly waiters = new Waiters();
  readonly db: Queries;

  constructor(
    private readonly database: Database,
    readonly now: () => number,
  ) {
    this.db = database.queries;
  }

  read<T>(propertyId: string, read: (snapshot: Snapshot) => Promise<T>): Promise<T> {
    return inSnapshot(this.db, (db) => read({ db, propertyId, now: this.now() }));
  }

  write<T>(propertyId: string, write: (transaction: Transaction) => Promise<T>): Promise<T> {
    return this.transact(propertyId, { watchAt: 0 }, async (transaction) => {
      await stampWrite(transaction, transaction.counter);
      return write(transaction);
    });
  }

  /**
   * For a write that can cause no alert, and whose loss in a restore no phone needs to notice. Each
   * door makes one a minute, which would soon push out the stamps that phones still name.
   */
  writeQuietly<T>(propertyId: string, write: (transaction: Transaction) => Promise<T>): Promise<T> {
    return this.transact(propertyId, {}, write);
  }

  private async transact<T>(
    propertyId: string,
    marks: Partial<PropertyRow>,
    write: (transaction: Transaction) => Promise<T>,
  ): Promise<T> {
    const topics = new Set<string>();
    const result = await this.db.transaction().execute(async (db) => {
      // Locks the property's row, so that its writes happen one at a time on every instance.
      const property = await db
        .updateTable("properties")
        .set((column) => ({ ...marks, counter: column("counter", "+", 1) }))
        .where("id", "=", propertyId)
        .returningAll()
        .executeTakeFirstOrThrow();
      const written = await write({
        db,
        propertyId,
        property,
        counter: property.counter,
        now: this.now(),
        wakeDoor: (keypadId) => topics.add(doorTopic(propertyId, keypadId)),
      });
      for (const topic of topics) await this.database.announce(db, topic);
      return written;
    });
    for (const topic of topics) this.waiters.wake(topic);
    return result;
  }
}
