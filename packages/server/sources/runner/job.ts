import type { Queries } from "../database/tables";
import type { Transaction } from "../store/store";

/** One thing to do for one property. */
export interface Piece {
  propertyId: string;
}

/** What cannot be done inside a transaction, such as sending. It runs once the claim is stored. */
export type FollowUp = () => Promise<unknown>;

/** One kind of timed work. All that it knows is in stored rows, so a restart misses nothing. */
export interface Job<Due extends Piece = Piece> {
  name: string;
  /** Its claims change nothing that a phone or an alert reads. */
  quiet?: boolean;
  /**
   * An indexed query, so that a pass with nothing due is cheap. A time that was stored while the
   * clock was ahead must not hold a piece back for good.
   */
  due(db: Queries, now: number): Promise<Due[]>;
  /**
   * Does the piece, or marks it as taken. Another instance may have come first, so it reads its
   * rows again and does nothing if they are no longer due.
   */
  claim(transaction: Transaction, piece: Due): Promise<FollowUp | undefined> | Promise<void>;
}
