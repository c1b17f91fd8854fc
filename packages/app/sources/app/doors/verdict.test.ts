import { DAY, HOUR, MINUTE } from "@bbac/core";
import { describe, expect, it } from "vitest";
import {
  after,
  exampleHouse,
  fault,
  keypadView,
  NOW,
  reservationView,
} from "../testing/exampleHouse";
import { verdictOn } from "./verdict";

const verdict = (changes, report = {}, state = {}) =>
  verdictOn(reservationView(changes), exampleHouse({ keypads: [keypadView(report)], ...state }));

const cancelled = { status: "cancelled" };
const upcoming = { checkInAt: after(HOUR) };
const silent = { lastPolledAt: after(-3 * MINUTE) };
const locked = { lockedUntil: after(MINUTE) };
const behind = (more = {}) => ({
  upToDate: false,
  unconfirmed: [{ reservationId: "ines", ...more }],
});
const oldCode = { oldCodeUntil: after(HOUR) };
const gate = (changes) => keypadView({ id: "gate", name: "Gate", ...changes });
const withGate = (changes) => ({ keypads: [keypadView(), gate(changes)] });

describe("inside the window", () => {
  it("is green for a door that has confirmed it, whatever else the door is behind on", () => {
    const opens = { tone: "good", message: "The code opens the door now" };
    expect(verdict({})).toEqual(opens);
    expect(verdict({}, { upToDate: false })).toEqual(opens);
    expect(verdict({}, behind({ ...oldCode, onlyRetired: true }))).toEqual(opens);
  });

  it.each([
    [locked, "Doesn't open – Room 1 is locked until 12:01"],
    [{ ...locked, ...behind() }, "Doesn't open – Room 1 is locked until 12:01"],
    [fault("clock"), "Doesn't open – Room 1's clock does not know the time"],
    [silent, "Should open, but Room 1 was last heard from 11:57"],
    [behind(), "May not open – Room 1 hasn't confirmed the code"],
    [{ unknownSchedule: true }, "May not open – Room 1 hasn't confirmed the code"],
    [{ ...silent, ...behind() }, "May not open – Room 1 was last heard from 11:57"],
    [{ lastPolledAt: null }, "May not open – Room 1 has never connected"],
    [{ lastPolledAt: after(DAY) }, "May not open – Room 1's clock may be wrong"],
    [{ paired: false }, "May not open – no controller is paired with Room 1"],
    [{ held: true }, "May not open – Room 1 is on hold after a restore"],
    [fault("skew"), "May not open – Room 1 reported a fault"],
    [{ ...locked, lifting: true }, "May not open – Room 1 hasn't confirmed the end of its lockout"],
  ])("judges a door that reports %j", (report, message) => {
    expect(verdict({}, report).message).toBe(message);
  });

  it.each([
    { ...locked, ...silent },
    { ...locked, retiredMayOpen: true },
    { ...locked, unknownSchedule: true },
    { ...locked, ...fault("duplicate") },
    { ...locked, ...fault("skew") },
    { ...fault("clock"), ...silent },
    { ...fault("clock"), controllerVersion: null },
  ])("is not sure of a refusal from a door that reports %j", (report) => {
    expect(verdict({}, report).message).toMatch(/^May not open/);
  });

  it("names the door that is worst off", () => {
    const keypads = [keypadView(silent), gate(locked)];
    expect(verdict({ extraKeypadIds: ["gate"] }, {}, { keypads }).message).toBe(
      "Doesn't open – Gate is locked until 12:01",
    );
  });
});

describe("outside the window", () => {
  it.each([
    [cancelled, "Doesn't open – the reservation is cancelled"],
    [upcoming, "Doesn't open yet – it starts Fri 11 Jun 13:00"],
    [{ checkOutAt: after(0) }, "Doesn't open – it ended Fri 11 Jun 12:00"],
  ])("says no to %j, even for a silent door", (changes, message) => {
    expect(verdict(changes, silent).message).toBe(message);
  });

  it.each([
    [behind(oldCode), "Room 1 hasn't confirmed the change"],
    [{ ...behind(oldCode), paired: false }, "a retired controller of Room 1 may have the code"],
    [behind({ ...oldCode, onlyRetired: true }), "a retired controller of Room 1 may have the code"],
    [{ ...fault("skew"), ...silent }, "Room 1's clock may be wrong"],
    [{ lastPolledAt: after(DAY) }, "Room 1's clock may be wrong"],
    [fault("duplicate"), "Room 1 has two controllers"],
    [{ held: true }, "Room 1 has its codes from before the restore"],
  ])("doubts a door that reports %j", (report, reason) => {
    for (const changes of [cancelled, upcoming]) {
      expect(verdict(changes, report).message).toBe(`May still open – ${reason}`);
    }
  });

  it("doubts other doors, deleted ones too, only if they may have the code", () => {
    const deleted = (changes) => ({ formerKeypads: { gate: gate(changes) } });
    for (const doubt of [behind(oldCode), { unknownSchedule: true }]) {
      for (const state of [withGate(doubt), deleted(doubt)]) {
        expect(verdict(cancelled, {}, state).message).toMatch(/^May still open – .*Gate/);
      }
    }
    expect(verdict(cancelled, {}, withGate(fault("skew"))).message).toMatch(/^Doesn't open/);
  });

  it("doubts a door whose controller a restore has forgotten", () => {
    const notices = [{ lost: "pairing", target: "room1" }];
    expect(verdict(cancelled, {}, { notices }).message).toMatch(/^May still open/);
  });

  it("knows when the same digits are now another guest's", () => {
    const reservations = [reservationView({ id: "marta", guest: { displayName: "Marta" } })];
    expect(verdict(cancelled, {}, { reservations }).message).toBe(
      "May still open – Marta has the same code",
    );
  });
});

it("claims nothing for a change that the server does not have", () => {
  const pending = { syncState: "pending", unreported: [reservationView()] };
  expect(
    [{ syncState: "failed" }, pending, { ...pending, ...cancelled }].map(
      (it) => verdict(it).message,
    ),
  ).toEqual([
    "Not confirmed – the server refused this change",
    "Not confirmed – the change is waiting to sync",
    "May still open – the change is waiting to sync",
  ]);
});

it.each([
  [{ unreachable: true }, "As of 12:00, "],
  [{ syncFailed: true }, "As of 12:00, "],
  [{ needsUpdate: true }, "As of 12:00, "],
  [{ storageFailed: true }, "As of 12:00, "],
  [{ syncedAt: NOW - 3 * MINUTE }, "As of 11:57, "],
  [{ syncedAt: null }, "As of the last sync, "],
  [{ clockOffset: -2 * MINUTE - 1 }, "Can't tell – "],
])("says neither yes nor no on a phone with %j", (state, opening) => {
  for (const [changes, report] of [[{}], [cancelled], [upcoming], [{}, locked]]) {
    const { tone, message } = verdict(changes, report, state);
    expect(tone).not.toBe("good");
    expect(message.slice(0, opening.length)).toBe(opening);
  }
});
