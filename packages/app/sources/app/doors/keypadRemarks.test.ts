import { DAY, HOUR, MINUTE } from "@bbac/core";
import { expect, it } from "vitest";
import {
  after,
  exampleHouse,
  fault,
  keypadView,
  NOW,
  reservationView,
} from "../testing/exampleHouse";
import { doorProblems, holdingRemark, lackRemark } from "./confirmationRemarks";
import { doorConfirmations, grantOf } from "./holders";
import { keypadRemarks } from "./keypadRemarks";

const messages = (remarks) => remarks.map(({ message }) => message);

function remarksOn(report, state = {}) {
  const keypad = keypadView(report);
  return keypadRemarks(keypad, exampleHouse({ keypads: [keypad], ...state }));
}

const WAITING = "Changes waiting for the keypad";
const OLD_CODE = "Old code may still open Room 1";
const UNPAIRED = "No controller is paired";
const STALE = "Keypad hasn't synced recently";
const SILENT = "Not heard from since 11:57";
const LIFTING = "Locked until 12:01 – the lift is waiting for the door";
const silent = { lastPolledAt: after(-3 * MINUTE) };
const locked = { lockedUntil: after(MINUTE) };
const takenBack = (span) => ({
  upToDate: false,
  unconfirmed: [{ reservationId: "deleted", oldCodeUntil: after(span) }],
});
const behind = { upToDate: false, unconfirmed: [{ reservationId: "ines" }] };

it.each([
  [{ paired: false, lastPolledAt: null, ...behind }, [UNPAIRED]],
  [{ paired: false, lastPolledAt: after(-2 * DAY), ...behind }, [UNPAIRED, STALE]],
  [{ held: true, unknownSchedule: true, ...behind }, ["On hold after a restore"]],
  [{ lastPolledAt: null }, ["Never connected"]],
  [silent, [SILENT]],
  [{ lastPolledAt: after(-DAY) }, ["Not heard from since Thu 10 Jun 12:00"]],
  [{ lastPolledAt: after(-DAY - 1) }, [STALE]],
  [{ lastPolledAt: after(DAY) }, ["Not heard from since the server's clock went back"]],
  [locked, ["Locked until 12:01 after wrong codes"]],
  [{ ...locked, lifting: true }, [LIFTING]],
  [{ ...locked, lifting: true, ...silent }, [LIFTING, SILENT]],
  [fault("strike"), ["The lock did not respond"]],
  [{ ...fault("duplicate"), ...behind }, ["Two controllers use this keypad's pairing"]],
])("says the same on the keypad and on its reservation of %j", (report, expected) => {
  const house = exampleHouse({ keypads: [keypadView(report)] });
  expect(messages(remarksOn(report))).toEqual(expected);
  const stay = reservationView();
  const [door] = doorConfirmations(stay, house);
  expect(messages(doorProblems(door, grantOf(stay, house), house))).toEqual(expected);
  expect(lackRemark(stay, house)).toBeNull();
});

it.each([
  [{}, ["Up to date"]],
  [{ lockedUntil: after(0) }, ["Up to date"]],
  [{ syncState: "pending" }, [WAITING]],
  [takenBack(1), [OLD_CODE, WAITING]],
  [takenBack(0), [WAITING]],
  [{ retiredMayOpen: true }, ["A retired controller may still open Room 1"]],
  [{ unknownSchedule: true }, ["May still have its codes from before the restore"]],
])("describes a working keypad that reports %j", (report, expected) => {
  expect(messages(remarksOn(report))).toEqual(expected);
});

it("is green only on a phone that is sure", () => {
  const long = { lastPolledAt: after(-10 * MINUTE) };
  expect(remarksOn({})).toEqual([{ tone: "good", message: "Up to date" }]);
  expect(remarksOn({}, { clockOffset: DAY })).toMatchObject([{ tone: "neutral" }]);
  expect(remarksOn(long, { syncedAt: NOW - 10 * MINUTE })).toEqual([
    { tone: "neutral", message: "As of 11:50: Up to date" },
  ]);
});

it("warns of a cancel that is still on the phone, at that reservation's doors only", () => {
  const reservations = [reservationView({ status: "cancelled", unreported: [reservationView()] })];
  expect(messages(remarksOn({ upToDate: false }, { reservations }))).toEqual([OLD_CODE, WAITING]);
  expect(messages(remarksOn({ id: "other" }, { reservations }))).toEqual(["Up to date"]);
});

it.each([
  [HOUR, 0, "neutral", "Goes on the lock 13:00"],
  [-MINUTE, 0, "waiting", "Not on the lock yet"],
  [-MINUTE, -HOUR, "error", "Not on the lock yet"],
])("a code whose turn is in %i ms, on a lock heard in %i, is %s", (turn, heard, tone, message) => {
  const stay = reservationView();
  const absent = { why: "waiting", validFrom: stay.checkInAt, goesOnAt: after(turn) };
  const keypad = keypadView({
    lastPolledAt: after(heard),
    unconfirmed: [{ reservationId: stay.id, absent }],
  });
  const house = exampleHouse({ keypads: [keypad], reservations: [stay] });
  expect(holdingRemark(doorConfirmations(stay, house)[0], grantOf(stay, house), house)).toEqual({
    tone,
    message,
  });
});
