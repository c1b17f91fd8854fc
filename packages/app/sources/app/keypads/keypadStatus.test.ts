import { DAY, HOUR, MINUTE, toIso } from "@bbac/core";
import { expect, it } from "vitest";
import { keypadRemarks } from "./keypadStatus";

const now = Date.parse("2027-06-11T10:00:00Z");

const healthy = {
  id: "door",
  name: "Room 1",
  syncState: "synced",
  lastPolledAt: toIso(now - MINUTE),
  paired: true,
  upToDate: true,
  unconfirmed: [],
  lockedUntil: null,
  fault: null,
};

const said = (report, reservations = []) =>
  keypadRemarks({ ...healthy, ...report }, reservations, "Europe/Madrid", now).map(
    (it) => it.message,
  );

const WAITING = "Changes waiting for the keypad";
const OLD_CODE = "Old code may still open Room 1";
const takenBack = (until) => ({
  upToDate: false,
  unconfirmed: [{ reservationId: "deleted", oldCodeUntil: toIso(until) }],
});

it.each([
  [{}, ["Up to date"]],
  [{ lastPolledAt: null, paired: false, upToDate: false }, ["Never connected"]],
  [{ paired: false, upToDate: false }, ["No controller is paired"]],
  [{ lastPolledAt: toIso(now - DAY) }, ["Up to date"]],
  [{ lastPolledAt: toIso(now - DAY - 1) }, ["Keypad hasn't synced recently"]],
  [{ syncState: "pending" }, [WAITING]],
  [takenBack(now + 1), [OLD_CODE, WAITING]],
  [takenBack(now), [WAITING]],
  [{ lockedUntil: toIso(now + MINUTE) }, ["Locked until 12:01 after wrong codes", "Up to date"]],
  [{ lockedUntil: toIso(now) }, ["Up to date"]],
  [{ fault: { reason: "strike", at: toIso(now) } }, ["The lock did not respond", "Up to date"]],
])("describes a keypad that reports %j", (report, messages) => {
  expect(said(report)).toEqual(messages);
});

it("warns of a cancel that is still on the phone, at that stay's doors only", () => {
  const grant = {
    keypadId: "door",
    extraKeypadIds: [],
    checkInAt: toIso(now - HOUR),
    checkOutAt: toIso(now + HOUR),
    accessCode: "482913",
  };
  const reservations = [{ ...grant, id: "stay", status: "cancelled", unreported: [grant] }];
  expect(said({ upToDate: false }, reservations)).toEqual([OLD_CODE, WAITING]);
  expect(said({ id: "other" }, reservations)).toEqual(["Up to date"]);
});
