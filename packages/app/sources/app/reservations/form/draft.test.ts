import { newProperty } from "@bbac/core";
import { SEEDED } from "@bbac/core/testing";
import fc from "fast-check";
import { describe, expect, it, vi } from "vitest";
import { exampleHouse, keypadView, reservationView } from "../../testing/exampleHouse";
import { draftOf, newDraft, readDraft, withPickedGuest } from "./draft";
import { phoneQuestion } from "./phoneQuestion";
import { usualDates } from "./reservationDates";
import { withExtraToggled } from "./reservationDoors";
import { withSwitch } from "./reservationRoutes";

vi.mock("@/sync/random", () => ({ fillRandom: (bytes) => crypto.getRandomValues(bytes) }));

const property = newProperty({ timeZone: "Europe/Madrid" });
const MARTA = {
  displayName: "Marta",
  phone: "+34612345678",
  email: "m@example.com",
  contactId: "1",
};
const room = (id, changes = {}) => keypadView({ id, onServer: true, ...changes });
const entrance = (id, changes = {}) => room(id, { kind: "entrance", ...changes });
const KEYPADS = [entrance("front"), room("room1"), room("room2"), room("room3")];
const houseWith = (reservations = [], keypads = KEYPADS) => exampleHouse({ keypads, reservations });

const read = (draft, house, previous = null) =>
  readDraft(draft, { id: previous?.id ?? "new", previous, country: "ES" }, house);
const booking = (house, start = {}, guest = {}) =>
  withPickedGuest(newDraft(property, house, start), { guest: { ...MARTA, ...guest } });
const doors = (draft, house) => {
  const { keypadId, extraKeypadIds } = read(draft, house).fields;
  return [keypadId, ...extraKeypadIds];
};
const messages = (draft, house) => read(draft, house).refusals.map(({ message }) => message);

describe("the default doors", () => {
  const family = reservationView({ extraKeypadIds: ["room2", "front"] });

  it("are a free room and the entrances, though a family has two rooms", () => {
    const house = houseWith([family]);
    expect(doors(booking(house), house)).toEqual(["room3", "front"]);
  });

  it("follow the dates until the host chooses", () => {
    const house = houseWith([family]);
    const later = { ...booking(house), dates: usualDates(property, "2027-06-12") };
    expect(doors(later, house)).toEqual(["room1", "front"]);
    expect(doors({ ...later, doors: { keypadId: "room3" } }, house)).toEqual(["room3", "front"]);
    const added = withExtraToggled(read(later, house).fields, "room3", house);
    expect(doors({ ...booking(house), doors: added }, house)).toEqual(["room1", "front", "room3"]);
  });

  it("are the entrances in a house that has no rooms", () => {
    const house = houseWith([], [entrance("front"), entrance("gate")]);
    expect(doors(booking(house), house)).toEqual(["front", "gate"]);
  });

  it("are one room, free if any is, with every entrance that fits, and can be saved", () => {
    const keypad = fc.record({
      kind: fc.constantFrom("room", "entrance"),
      codeLength: fc.constantFrom(4, 6),
      taken: fc.boolean(),
    });
    fc.assert(
      fc.property(fc.array(keypad, { minLength: 1, maxLength: 9 }), (kinds) => {
        const keypads = kinds.map((it, at) => room(`door${at}`, it));
        const stays = keypads
          .filter(({ taken }) => taken)
          .map(({ id }) => reservationView({ id, keypadId: "other", extraKeypadIds: [id] }));
        const house = houseWith(stays, keypads);
        const draft = booking(house);
        const [own, ...extra] = doors(draft, house).map((id) => keypads.find((it) => it.id === id));
        const rooms = keypads.filter(({ kind }) => kind === "room");
        expect(own).toBe(rooms.find(({ taken }) => !taken) ?? rooms[0] ?? keypads[0]);
        expect(extra).toEqual(
          keypads.filter(
            (it) => it !== own && it.kind === "entrance" && it.codeLength === own.codeLength,
          ),
        );
        expect(messages(draft, house)).toEqual([]);
      }),
      { ...SEEDED, numRuns: 100 },
    );
  });
});

describe("at any hour, a form can be saved as it opens", () => {
  const earlier = reservationView({ keypadId: "room2", extraKeypadIds: ["room3"] });
  const hours = Array.from({ length: 24 }, (_, hour) => Date.UTC(2027, 5, 20, 9 + hour - 12, 30));

  it("from Book again, in the guest's room and no other", () => {
    for (const now of hours) {
      const house = { ...houseWith(), now };
      const draft = newDraft(property, house, { earlier });
      expect(messages(draft, house)).toEqual([]);
      expect(doors(draft, house)).toEqual(["room2", "front"]);
      expect(draft.dates.checkIn.time).toBe("15:00");
    }
  });

  it("from an empty night, even one that has begun", () => {
    for (const now of hours.map((it) => it + 11 * 3_600_000)) {
      const house = { ...houseWith(), now };
      const draft = booking(house, { night: { keypadId: "room3", date: "2027-06-20" } });
      expect(read(draft, house)).toMatchObject({
        refusals: [],
        fields: { keypadId: "room3", checkOutAt: "2027-06-21T09:00:00.000Z" },
      });
    }
  });
});

it("keeps the guest's code through a look at a keypad of another length", () => {
  const ines = reservationView();
  const house = houseWith([ines], [room("room1"), room("shed", { codeLength: 4 })]);
  const codeAt = (keypadId) =>
    read({ ...draft, doors: { keypadId } }, house, ines).fields.accessCode;
  const draft = draftOf(ines, house);
  expect(codeAt("shed")).toMatch(/^\d{4}$/);
  expect(codeAt("room1")).toBe("482913");
});

describe("picking a guest", () => {
  const house = houseWith();

  it.for([
    [{ email: null }, { sendSms: true, sendEmail: false, byHand: false }],
    [{ email: "marta@" }, { sendEmail: false, guest: { email: null } }],
    [{ phone: "12" }, { sendSms: false, sendEmail: true, guest: { phone: null } }],
    [
      { phone: null, email: null },
      { sendSms: false, sendEmail: false, byHand: true },
    ],
  ])("with %o turns off what cannot reach them", ([guest, fields]) => {
    expect(read(booking(house, {}, guest), house)).toMatchObject({ fields, refusals: [] });
  });

  it("gives the error once such a channel is turned on", () => {
    const draft = booking(house, {}, { phone: "12", email: null });
    const turnedOn = (route) => ({ ...draft, routes: withSwitch(draft.routes, route, true) });
    expect(messages(turnedOn("email"), house)).toEqual(["Email needs an address"]);
    expect(messages(turnedOn("sms"), house)).toEqual([expect.stringMatching(/full phone number/)]);
  });

  it("brings a channel back when it can reach them, unless the host turned it off", () => {
    const draft = { ...booking(house, {}, { email: null }), guest: MARTA };
    expect(read(draft, house).fields.sendEmail).toBe(true);
    const off = { ...draft, routes: withSwitch(draft.routes, "email", false) };
    expect(read(withPickedGuest(off, { guest: MARTA }), house).fields.sendEmail).toBe(false);
  });
});

describe("a phone number", () => {
  const answers = (phone, country, previous = null) =>
    phoneQuestion(booking(houseWith(), {}, { phone }), previous, country)?.choices.map(
      (choice) => choice?.value,
    );

  it.for([
    ["07700 90012", "GB", [undefined, "+44770090012"]],
    ["447400123456", "DE", ["+447400123456", "+49447400123456"]],
    ["+52 1 222 123 4567", "ES", ["+522221234567", undefined]],
    ["612 345 678", "ES", undefined],
  ])("%s at a house in %s has the answers %o", ([phone, country, expected]) => {
    expect(answers(phone, country)).toEqual(expected);
  });

  it("is not questioned again by a later edit", () => {
    const previous = reservationView();
    expect(answers(previous.guest.phone, "GB", previous)).toBeUndefined();
    expect(answers(previous.guest.phone, "GB", { ...previous, sendSms: false })).toBeDefined();
  });
});
