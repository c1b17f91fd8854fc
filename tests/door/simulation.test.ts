import {
  confirmationsOf,
  DAY,
  grantVerdict,
  HOUR,
  MINUTE,
  reservationConfirmations,
  SILENCE,
  staffGrant,
  toIso,
} from "@bbac/core";
import { runLength } from "@bbac/core/testing";
import { ok } from "@bbac/server/testing";
import fc from "fast-check";
import { expect, test } from "vitest";
import { verdictOn } from "../../packages/app/sources/app/doors/verdict";
import { houseOf } from "../../packages/app/sources/app/reservations/house";
import { openPhone } from "../../packages/app/sources/sync/testing/phone";
import { inForce, modelHouse, type Unit } from "./testing/houseModel";
import { ZONE } from "./testing/staffModel";

const STEPS = runLength({ short: 1000, long: 10_000 });
const MOST_STEPS = STEPS + 4000;
const SEED = Number(process.env.DOOR_SEED ?? 20270610);
const CODES = ["482913", "750316", "004827", "918273", "560142"];
const STAFF_CODES = ["730418", "295164", "847302"];

test(
  `${STEPS} random steps keep the doors, the server and what the host reads true`,
  { timeout: 600_000 },
  async () => {
    const model = await modelHouse("2027-06-01T00:00:00Z");
    const { keypads, units } = model;
    const { host, time } = model.house;
    const dice = fc.sample(fc.noBias(fc.nat()), { seed: SEED, numRuns: MOST_STEPS * 24 });
    const below = (limit) => dice.pop() % limit;
    const pick = (items) => items[below(items.length)];
    const seen = new Map();
    const count = (what) => seen.set(what, (seen.get(what) ?? 0) + 1);

    const signIn = (storage?) =>
      openPhone(model.house.server(), { deviceTime: () => time.now }, storage);
    let phone = await signIn();

    // The phone moves old reservations to its history, which no screen here reads.
    const isRecent = ({ checkOutAt }) => Date.parse(checkOutAt) > time.now - 80 * DAY;
    const someReservation = () =>
      pick([...model.reservations().values()].filter(isRecent).slice(-6));
    function someDoors() {
      const [keypadId, other] = pick([keypads, keypads.toReversed()]).map(({ id }) => id);
      return { keypadId, extraKeypadIds: below(3) ? [] : [other] };
    }
    function someWindow() {
      const start = time.now + time.serverError - 30 * MINUTE + below(3 * HOUR);
      return { checkInAt: toIso(start), checkOutAt: toIso(start + HOUR + below(12 * HOUR)) };
    }
    async function write(answering, reservation?) {
      const { status, body } = await answering;
      expect([200, 201, 204, 422]).toContain(status);
      if (status === 422) return;
      count("write");
      if (status === 204) model.reservations().delete(reservation.id);
      else model.reservations().set(body.id, body);
    }
    const onAReservation = (act) => () => {
      const reservation = someReservation();
      return reservation && write(act(reservation), reservation);
    };
    const edit = (fields) => onAReservation((it) => host.tryEdit(it, fields(it)));

    const someStaffCode = () => pick([...model.staffCodes().values()]);
    function someStaffFields() {
      const { keypadId, extraKeypadIds } = someDoors();
      const hour = () => toIso(below(8) * 3 * HOUR).slice(11, 16);
      const days = [1, 2, 3, 4, 5, 6, 7].filter(() => below(4) > 0);
      return {
        accessCode: pick(STAFF_CODES),
        keypadIds: [keypadId, ...extraKeypadIds],
        weekly: below(5) ? { days, from: hour(), until: hour() } : null,
      };
    }
    async function changeStaff() {
      const staffCode = model.staffCodes().size >= 2 && someStaffCode();
      const { status, body } = await (staffCode
        ? pick([
            () => host.removeStaffCode(staffCode),
            ...Object.entries(someStaffFields()).map(
              ([name, value]) =>
                () =>
                  host.tryStaffEdit(staffCode, { [name]: value }),
            ),
          ])()
        : host.tryStaffCode([], someStaffFields()));
      expect([200, 201, 204, 422]).toContain(status);
      if (status === 422) return;
      model.noteStaffWrite();
      if (status === 204) model.staffCodes().delete(staffCode.id);
      else model.staffCodes().set(body.id, body);
    }

    async function renew() {
      const look = async () => {
        const { keypads, staffCodes } = await host.sync();
        const schedules = await Promise.all(keypads.map(host.schedule));
        const calm = keypads.filter((it) => it.upToDate && it.unconfirmed.length === 0);
        const revisions = schedules
          .map(({ revision }) => revision)
          .sort()
          .join();
        return { revisions, staffCodes, calm: calm.map(({ id }) => id) };
      };
      // A clock that has come back brings a real change: windows go, or ended entries return.
      const now = time.now + time.serverError;
      const doors = await model.house.server().db.selectFrom("keypads").select("cutOff").execute();
      const quiet = model.expandedUntil() <= now && doors.every((it) => it.cutOff <= now - DAY);
      const before = await look();
      await model.renew();
      const after = await look();
      if (!quiet || after.revisions === before.revisions) return;
      expect(after.staffCodes).toEqual(before.staffCodes);
      expect(after.calm, "a renewal warns").toEqual(expect.arrayContaining(before.calm));
      count("renewal");
    }

    /** Answers whom the door let in, having checked that against the model. */
    async function type(unit: Unit, code: string) {
      const { timeError } = unit;
      const rows = timeError === null ? [] : inForce(unit.rows, time.now + timeError);
      const outcome = await unit.type(code);
      const due = rows.filter((row) => row.code === code);
      const owed = due.filter(({ until, unsure }) => !unsure && until > unit.fetchedAt - DAY);
      if (outcome === "opened") expect(due).not.toEqual([]);
      else if (outcome !== "locked") expect(owed, outcome).toEqual([]);
      expect(outcome === "clock").toBe(timeError === null);
      count(["opened", "clock", "locked"].includes(outcome) ? outcome : "refused");
      const events = unit.controller.events.splice(0);
      if (events.some(({ event }) => event === "lockout")) unit.hasNews = true;
      return events.find(({ event }) => event === "opened")?.reservationId;
    }
    const typeSomething = (unit: Unit) =>
      type(
        unit,
        pick([pick(inForce(unit.rows, time.now))?.code, pick(unit.rows.slice(-6))?.code]) ??
          pick(CODES),
      );

    async function catchUp(unit: Unit) {
      for (let polls = 0; polls < 2 && units.has(unit); polls++) await model.poll(unit);
    }

    /** Some doors connect. Those that keep news to themselves do so for three minutes. */
    async function hostLooks() {
      // No one can know of a door that took a wrong time from the server and then lost its link.
      const online = [...units].filter((unit) => unit.timeError || below(4) > 0);
      if ([...units].some((unit) => unit.hasNews && !online.includes(unit))) time.now += SILENCE;
      for (const unit of online) await catchUp(unit);
      await phone.sync();
      return houseOf(phone.state, phone.engine.now());
    }

    async function checkSentence() {
      const house = await hostLooks();
      const { id, accessCode, keypadId, extraKeypadIds } = someReservation() ?? {};
      if (!id || [...units].some((unit) => unit.timeError && !time.serverError)) return;
      const { tone, message } = verdictOn(phone.reservation(id), house);
      const opened = [];
      for (const unit of units) if ((await type(unit, accessCode)) === id) opened.push(unit);

      if (tone === "good") {
        const doors = [keypadId, ...extraKeypadIds].map(model.pairedUnit);
        expect(doors.filter((unit) => !opened.includes(unit)).length, message).toBe(0);
        count("green");
      } else if (message.startsWith("Doesn't open")) {
        const named = keypads.find(({ name }) => message.includes(name));
        const wrongly = opened.filter(({ keypad }) => !named || keypad === named);
        expect(wrongly.length, message).toBe(0);
        count(named ? "shut at one door" : "shut");
      } else count("unsure");
    }

    async function checkStaffVerdict() {
      const house = await hostLooks();
      const staffCode = someStaffCode();
      if (!staffCode || house.clocksDiffer || [...units].some((unit) => unit.timeError)) return;
      const grant = staffGrant(staffCode, ZONE, house.now);
      const confirmations = confirmationsOf(grant, null, house.keypads, house.now);
      const { is } = grantVerdict(grant, { ...house, confirmations, others: [] });
      const opened = [];
      for (const unit of units) {
        if ((await type(unit, grant.code)) === staffCode.id) opened.push(unit);
      }
      if (is === "opens") {
        const doors = staffCode.keypadIds.map(model.pairedUnit);
        expect(doors.filter((unit) => !opened.includes(unit)).length, is).toBe(0);
        count("staff green");
      } else if (is === "early") {
        expect(opened.length, is).toBe(0);
        count("staff shut");
      }
    }

    async function checkConfirmations() {
      const house = await hostLooks();
      if (time.serverError || house.keypads.some((it) => it.unknownSchedule)) return;
      const confirmationOf = (id, keypad) =>
        reservationConfirmations(model.reservations().get(id), null, house.keypads, time.now).find(
          ({ keypadId }) => keypadId === keypad.id,
        );

      for (const unit of units) {
        const { keypad } = unit;
        const meant = model.rowsOn(keypad.id);
        for (const { id, checkOutAt } of model.isPaired(unit)
          ? model.reservations().values()
          : []) {
          if (Date.parse(checkOutAt) <= time.now || !confirmationOf(id, keypad)?.confirmed)
            continue;
          const own = (rows) => rows.filter((row) => row.id === id && row.until > time.now);
          expect(own(unit.rows), "shown as on the keypad").toEqual(own(meant));
          count("confirmed");
        }
        for (const { id, code } of inForce(unit.rows, time.now).filter((it) => !it.unsure)) {
          if (inForce(meant, time.now).some((it) => it.id === id && it.code === code)) continue;
          const { unconfirmed } = phone.keypad(keypad.id);
          const until = unconfirmed.find((it) => it.reservationId === id)?.oldCodeUntil ?? toIso(0);
          expect(Date.parse(until), "an old code opens with no warning").toBeGreaterThan(time.now);
          count("warned");
        }
      }
    }

    function goToAnEdge(unit: Unit) {
      const edges = unit.rows.flatMap(({ from, until }) => [from, until]);
      const next = Math.min(...edges.filter((edge) => edge > time.now));
      if (next < time.now + 6 * HOUR) time.now = next - below(2);
      return typeSomething(unit);
    }

    async function lockOut(unit: Unit) {
      for (let tries = 0; tries < 5; tries++) await type(unit, `${100_000 + below(100_000)}`);
    }

    async function lift({ id }) {
      time.now += 1000;
      await ok(host.call("DELETE", `/keypads/${id}/lockout`));
      const unit = model.pairedUnit(id);
      if (!units.has(unit) || model.held.has(id) || time.serverError || below(2)) return;
      await catchUp(unit);
      expect(await unit.type("739155")).not.toBe("locked");
      unit.hasNews = true;
      count("lift");
    }

    let restore = null;
    async function backUpOrRestore() {
      if (!restore) return void (restore = await model.backUp());
      await restore();
      restore = null;
      await phone.engine.close();
      phone = await signIn(phone.storage);
      count("restore");
    }

    /** Whatever has gone wrong is put right sooner or later, so that most steps meet a working house. */
    async function mend(keypad) {
      Object.assign(time, { serverError: 0, serverTrusted: true });
      if (model.held.has(keypad.id)) await model.release(keypad);
      else if (!model.pairedUnit(keypad.id)) await model.pairNewUnit(keypad);
      else await model.disconnectRetired(keypad);
    }

    const onAKeypad = (act) => () => act(pick(keypads));
    const onAUnit = (act) => () => units.size > 0 && act(pick([...units]));
    const book = (keypad) =>
      write(host.tryBooking(keypad, { ...someDoors(), ...someWindow(), accessCode: pick(CODES) }));
    const moveCheckOut = ({ checkOutAt }) => ({
      checkOutAt: toIso(Date.parse(checkOutAt) + below(4 * HOUR) - 2 * HOUR),
    });

    const actions = [
      [18, onAKeypad(book)],
      [8, edit(() => ({ accessCode: pick(CODES) }))],
      [6, edit(someWindow)],
      [6, edit(moveCheckOut)],
      [8, edit(someDoors)],
      [2, edit(() => ({ note: `${below(99)}` }))],
      [6, edit(() => ({ status: "cancelled" }))],
      [8, onAReservation(host.remove)],
      [24, onAUnit(model.poll)],
      [14, onAUnit((it) => model.poll(it, pick(["request lost", "reply lost", "reply damaged"])))],
      [24, onAUnit(typeSomething)],
      [8, onAUnit(goToAnEdge)],
      [50, checkSentence],
      [30, checkConfirmations],
      [8, changeStaff],
      [24, checkStaffVerdict],
      [4, renew],
      [2, () => (time.now += pick([7, 7, 30, 75]) * DAY)],
      [14, () => (time.now += below(2 * HOUR))],
      [4, onAUnit((it) => it.witness || (it.machine.clockError = below(4 * DAY) - 2 * DAY))],
      [4, onAUnit((it) => it.restart())],
      [4, onAUnit((it) => model.reboot(it, below(3) === 0))],
      [3, onAUnit(lockOut)],
      [8, onAKeypad(lift)],
      [1, () => (time.serverTrusted = false)],
      [1, () => count("jump") && (time.serverError = pick([3 * DAY, -3 * DAY, HOUR]))],
      [2, onAKeypad((it) => count("replacement") && model.pairNewUnit(it))],
      [1, onAKeypad(model.retire)],
      [2, backUpOrRestore],
      [20, onAKeypad(mend)],
    ].flatMap(([weight, action]) => Array(weight).fill(action));

    // The run goes on until it has met what it is about.
    const common = ["write", "opened", "refused", "green", "shut", "unsure", "confirmed"];
    const rare = ["clock", "locked", "warned", "shut at one door", "lift", "jump", "replacement"];
    const staff = ["staff green", "staff shut", "renewal"];
    const unmet = () => [
      ...common.filter((what) => (seen.get(what) ?? 0) <= STEPS / 100),
      ...[...rare, ...staff, "restore"].filter((what) => (seen.get(what) ?? 0) <= 2),
    ];

    for (let step = 0; step < (unmet().length > 0 ? MOST_STEPS : STEPS); step++) {
      try {
        await pick(actions)();
      } catch (cause) {
        throw new Error(`Step ${step} failed`, { cause });
      }
    }
    expect(unmet()).toEqual([]);
  },
);
