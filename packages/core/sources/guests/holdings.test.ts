import { expect, it } from "vitest";
import { at, reservation } from "../testing/examples";
import { HOUR } from "../time/durations";
import { handoverOf, holdingsOf, isUpdate, withHandover } from "./holdings";

const MADRID = "Europe/Madrid";
const NOW = at("2027-06-01T10:00Z");
const ines = reservation({ byHand: true, extraKeypadIds: ["front", "gate"] });
const guest = (changes) => ({ guest: { ...ines.guest, ...changes } });
const told = (route, when = NOW) => handoverOf(ines, route, MADRID, when);
const guestHolds = { sms: told("sms"), email: told("email"), byHand: told("byHand") };

const summary = (changes, zone = MADRID) =>
  holdingsOf({ ...ines, guestHolds, ...changes }, zone).map((it) =>
    it.is === "outdated" ? it.differs.join() : it.is,
  );

it.each([
  [{ note: "Late", extraKeypadIds: ["gate", "front"] }, "current"],
  [{ checkInAt: "2027-06-10T15:00+02:00" }, "current"],
  [{ guestHolds: {} }, "nothing"],
  [{ accessCode: "750316" }, "code"],
  [{ checkOutAt: "2027-06-13T09:00Z", keypadId: "room2" }, "checkOut,doors"],
  [guest({ displayName: "Marta" }), "guest"],
])("after %j every route says %s", (changes, said) =>
  expect(summary(changes)).toEqual([said, said, said]),
);

it("tells each route's destination apart, and leaves out routes that are off", () => {
  expect(summary(guest({ phone: "+34612345678" }))).toEqual(["destination", "current", "current"]);
  expect(summary({ sendSms: false, byHand: false })).toEqual(["current"]);
});

it("sees that a new zone changes the times that the guest read", () => {
  expect(summary({}, "Europe/London")[0]).toBe("checkIn,checkOut");
  expect(summary({}, "Europe/Paris")[0]).toBe("current");
});

it("calls a message an update only if this guest holds other details", () => {
  const after = (changes) => isUpdate({ ...ines, guestHolds, ...changes }, MADRID);
  const marta = guest({ displayName: "Marta", phone: null, email: "marta@example.com" });
  expect(after({})).toBe(false);
  expect(after(guest({ displayName: "Inés Valcarce" }))).toBe(false);
  expect(after({ accessCode: "750316", guestHolds: {} })).toBe(false);
  expect(after({ accessCode: "750316", ...marta })).toBe(false);
  expect(after({ accessCode: "750316" })).toBe(true);
  expect(after({ accessCode: "750316", guestHolds: { byHand: guestHolds.byHand } })).toBe(true);
});

it("keeps the later of two handovers, unless that is from the future", () => {
  const [earlier, later] = [told("sms", NOW - HOUR), told("sms", NOW + HOUR)];
  expect(withHandover(guestHolds, "sms", earlier, NOW)).toEqual(guestHolds);
  expect(withHandover({ sms: earlier }, "sms", told("sms"), NOW).sms).toEqual(told("sms"));
  expect(withHandover({ sms: later }, "sms", told("sms"), NOW).sms).toEqual(told("sms"));
});
