import { MINUTE, SECOND, toIso, type DoorEvent, type DoorLogPage } from "@bbac/core";
import { sql } from "kysely";
import type { KeypadRow, ReservationRow } from "../database/tables";
import { updateKeypad } from "../store/keypadRows";
import { findReservation, updateReservation } from "../reservations/rows";
import type { Transaction, Snapshot } from "../store/store";

const KEPT_EVENTS = 5000;
const PAGE_SIZE = 100;

/** A door's clock that is further ahead of ours than this is wrong. */
const CLOCK_SLACK = MINUTE;

type DoorHealth = Pick<KeypadRow, "lockedUntil" | "strikeFaultAt" | "inputFaultAt">;

function healthAfter(event: DoorEvent, keypad: KeypadRow, now: number): Partial<DoorHealth> {
  const at = Math.min(Date.parse(event.at), now + CLOCK_SLACK);
  switch (event.event) {
    case "lockout": {
      if (at < (keypad.lockoutClearedAt ?? 0)) return {};
      return { lockedUntil: Math.max(at + event.seconds * SECOND, keypad.lockedUntil ?? 0) };
    }
    case "fault":
      return event.reason === "strike" ? { strikeFaultAt: at } : { inputFaultAt: at };
    case "opened":
      return { strikeFaultAt: null, inputFaultAt: null };
    case "refused":
      return { inputFaultAt: null };
    case "restart":
    case "clockJump":
    case "wiped":
      return {};
  }
}

async function noteOnReservation(
  transaction: Transaction,
  reservation: ReservationRow,
  event: DoorEvent,
) {
  const at = Date.parse(event.at);
  if (event.event === "opened" && at < (reservation.arrivedAt ?? Infinity)) {
    await updateReservation(transaction, reservation, { arrivedAt: at });
  }
  if (event.event === "refused" && at >= (reservation.refusedAt ?? 0)) {
    await updateReservation(transaction, reservation, {
      refusedAt: at,
      refusedReason: event.reason,
    });
  }
}

/** Events are taken to have happened in the order given: after a reboot, their times may not say. */
export async function recordEvents(
  transaction: Transaction,
  keypad: KeypadRow,
  events: DoorEvent[],
) {
  const { db, propertyId } = transaction;
  const door = { propertyId, keypadId: keypad.id };
  let health: Partial<DoorHealth> = {};
  let eventCount = keypad.eventCount;

  for (const event of events) {
    const { id, at, reservationId, ...detail } = { reservationId: undefined, ...event };
    const reservation = reservationId
      ? await findReservation(transaction, reservationId)
      : undefined;
    const { numInsertedOrUpdatedRows } = await db
      .insertInto("doorEvents")
      .values({
        ...door,
        id,
        position: eventCount + 1,
        at: Date.parse(at),
        reservationId: reservation?.id ?? null,
        detail: JSON.stringify(detail),
      })
      .onConflict((clash) => clash.doNothing())
      .executeTakeFirstOrThrow();
    if (numInsertedOrUpdatedRows === 0n) continue;
    eventCount++;
    health = { ...health, ...healthAfter(event, { ...keypad, ...health }, transaction.now) };
    if (reservation) await noteOnReservation(transaction, reservation, event);
  }

  await updateKeypad(transaction, keypad, { ...health, eventCount });
  await db
    .deleteFrom("doorEvents")
    .where((row) => row.and(door))
    .where("position", "<=", eventCount - KEPT_EVENTS)
    .execute();
}

export async function readLog(
  snapshot: Snapshot,
  keypadId: string,
  before?: string,
): Promise<DoorLogPage> {
  const [at, position] = before?.split("-").map(Number) ?? [];
  const rows = await snapshot.db
    .selectFrom("doorEvents")
    .selectAll()
    .where((row) => row.and({ propertyId: snapshot.propertyId, keypadId }))
    .$if(before !== undefined, (query) =>
      query.where(sql<boolean>`("at", "position") < (${at}, ${position})`),
    )
    .orderBy("at", "desc")
    .orderBy("position", "desc")
    .limit(PAGE_SIZE + 1)
    .execute();
  const last = rows.length > PAGE_SIZE ? rows[PAGE_SIZE - 1] : undefined;
  return {
    events: rows.slice(0, PAGE_SIZE).map((row): DoorEvent => ({
      id: row.id,
      at: toIso(row.at),
      ...JSON.parse(row.detail),
      ...(row.reservationId && { reservationId: row.reservationId }),
    })),
    next: last ? `${last.at}-${last.position}` : null,
  };
}
