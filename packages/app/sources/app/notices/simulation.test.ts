import { runLength, seeded } from "@bbac/core/testing";
import { CLEANER, hostOf } from "@bbac/server/testing";
import { randomUUID } from "node:crypto";
import { expect, it } from "vitest";
import { withFields } from "@/sync/fields";
import { openHouse, ROOM } from "@/sync/testing/house";
import { LossWitness, read, write } from "@/sync/testing/LossWitness";
import { houseOf } from "../reservations/house";
import { fieldLines } from "./fieldWords";

const SEEDS = Array.from({ length: runLength({ short: 1, long: 8 }) }, (_, index) => index + 1);

/** So few values that the two phones often choose the same. */
const CHOICES = {
  reservation: {
    "guest.displayName": ["Ines", "Inés", "Tomas"],
    "guest.phone": ["+34612345678", "+34612345679", "+34612345670"],
    "guest.email": ["a@example.com", "b@example.com", "c@example.com"],
    accessCode: ["482913", "750316", "918273"],
    checkInAt: ["2027-06-09T13:00:00.000Z", "2027-06-10T13:00:00.000Z"],
    checkOutAt: ["2027-06-12T09:00:00.000Z", "2027-06-13T09:00:00.000Z"],
    sendEmail: [true, false],
    byHand: [true, false],
    note: ["", "Cot", "Dog"],
  },
  keypad: {
    name: ["Attic", "Loft", "Gate"],
    roomLabel: ["", "Top floor"],
    serial: ["A", "B", "C"],
    codeLength: [4, 6, 8],
    kind: ["room", "entrance"],
  },
  staffCode: {
    name: ["Cleaner", "Rosa", "Pau"],
    accessCode: ["730418", "591736", "264805"],
    weekly: [null, CLEANER.weekly, { days: [6, 7], from: "22:00", until: "06:00" }],
    validUntil: [null, "2027-08-31"],
  },
  property: {
    name: ["Casa Azul", "Casa Roja", "Casa Verde"],
    phone: [null, "+34612345678"],
    defaultCheckIn: ["14:00", "15:00", "16:00"],
    defaultEmail: [true, false],
    smsTemplate: ["{code}", "Code {code}"],
  },
};

it.each(SEEDS)("names exactly what was lost, and redoes only that, seed %i", async (seed) => {
  const random = seeded(seed);
  const pick = (items) => items[Math.floor(random() * items.length)];
  const house = await openHouse();
  const attic = randomUUID();
  await house.server.call("PUT", `/keypads/${attic}`, { ...ROOM, serial: "A", version: 0 });
  const cleaner = await hostOf(house.server.call).addStaffCode([{ id: house.room }]);
  const { id, first, second } = await house.sharedReservation();
  const ids = {
    reservation: id,
    keypad: attic,
    staffCode: cleaner.id,
    property: first.state.property.id,
  };
  const hosts = [first, second].map((phone) => ({ phone, witness: new LossWitness() }));
  const met = new Set();

  const find = ({ reservations, keypads, staffCodes, property }, kind) =>
    [...reservations, ...keypads, ...staffCodes, property].find((it) => it.id === ids[kind]);
  const onServer = async (kind) => find((await house.server.call("GET", "/sync")).body, kind);

  function save({ phone: { engine, state } }, kind, fields) {
    const options = { basedOn: find(state, kind).version };
    if (kind === "property") return engine.saveProperty(fields, options);
    return engine[`save${kind[0].toUpperCase()}${kind.slice(1)}`](ids[kind], fields, options);
  }

  function edit(host) {
    const kind = pick(Object.keys(CHOICES));
    const shown = find(host.phone.state, kind);
    const names = [pick(Object.keys(CHOICES[kind])), pick(Object.keys(CHOICES[kind]))];
    const typed = Object.fromEntries(names.map((name) => [name, pick(CHOICES[kind][name])]));
    host.witness.typed(ids[kind], shown, typed);
    return save(host, kind, write(shown, typed));
  }

  async function check(host) {
    const { phone, witness } = host;
    await phone.sync(witness.link(() => false));
    for (const kind of Object.keys(CHOICES)) {
      const standing = await onServer(kind);
      const expected = witness.takeLost(ids[kind], standing);
      const notices = phone.state.notices.filter(({ target }) => target === ids[kind]);
      expect(notices).toHaveLength(expected.length > 0 ? 1 : 0);
      const [notice] = notices;
      if (!notice) continue;

      const shown = find(phone.state, kind);
      const lines = fieldLines(kind, notice, shown, houseOf(phone.state, house.now()));
      const named = lines.map(({ field }) => field);
      expect(named.toSorted((a, b) => (a.name < b.name ? -1 : 1))).toEqual(expected);
      expect(lines.map(({ wanted, stands }) => wanted + stands).join()).not.toMatch(/\b\d{6}\b/);
      for (const { contested } of named) met.add(`${kind} ${contested}`);

      if (random() < 0.5) {
        await save(host, kind, withFields(kind, notice, shown, named));
        await phone.sync();
        const redone = await onServer(kind);
        const wanted = write(
          standing,
          Object.fromEntries(expected.map((it) => [it.name, it.wanted])),
        );
        for (const name of Object.keys(CHOICES[kind])) {
          expect(read(redone, name), name).toEqual(read(wanted, name));
        }
      }
      await phone.engine.dismissNotice(notice.id);
    }
  }

  // Some seeds take longer to lose a change of each kind, both contested and not.
  for (let step = 0; step < (met.size < 8 ? 3000 : 520); step++) {
    const host = pick(hosts);
    const roll = random();
    if (roll < 0.65) await edit(host);
    else if (roll < 0.7) await host.phone.restart();
    else await host.phone.sync(host.witness.link(() => random() < 0.15));
    if (host.witness.sawConflict) await check(host);
    expect(host.phone.state.notices).toEqual([]);
  }

  // The run must have met what it is about.
  expect(met.size).toBe(8);
  expect(hosts[0].witness.harmless + hosts[1].witness.harmless).toBeGreaterThan(0);
});
