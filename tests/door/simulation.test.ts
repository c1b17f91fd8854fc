import { DAY, reservationConfirmations, HOUR, MINUTE, toIso } from "@bbac/core";
import fc from "fast-check";
import { expect, test } from "vitest";
import { openHouse } from "./testing/house";

const STEPS = 10_000;
const CODES = ["482913", "750316", "004827", "918273", "560142"];

// The model: a grant is a plain row, and a door holds a copy of the rows as of its last good poll.
const grantsOn = (reservations, door) =>
  [...reservations.values()]
    .filter((reservation) => reservation.status !== "cancelled")
    .filter((reservation) =>
      [reservation.keypadId, ...reservation.extraKeypadIds].includes(door.keypad.id),
    )
    .map(({ id, accessCode, checkInAt, checkOutAt }) => ({
      id,
      code: accessCode,
      from: Date.parse(checkInAt),
      until: Date.parse(checkOutAt),
    }));
const inForce = (grants, now) => grants.filter(({ from, until }) => from <= now && now < until);

test(
  `${STEPS} random steps keep the door, the server and the app's claims true`,
  { timeout: 300_000 },
  async () => {
    const { host, time, addDoor } = await openHouse("2027-06-01T00:00:00Z");
    const dice = fc.sample(fc.noBias(fc.nat()), { seed: 20270610, numRuns: STEPS * 12 });
    const below = (limit) => dice.pop() % limit;
    const pick = (items) => items[below(items.length)];

    const doors = [await addDoor(), await addDoor()];
    const models = new Map(doors.map((door) => [door, { grants: [], knowsTime: false }]));
    const reservations = new Map();
    const seen = { opened: 0, refused: 0, clock: 0, confirmed: 0, warned: 0, writes: 0 };

    const someReservation = () => pick([...reservations.values()].slice(-6));
    function someDoors() {
      const [keypadId, other] = pick([doors, doors.toReversed()]).map(({ keypad }) => keypad.id);
      return { keypadId, extraKeypadIds: below(3) ? [] : [other] };
    }
    function someWindow() {
      const start = time.now - 30 * MINUTE + below(6 * HOUR);
      return { checkInAt: toIso(start), checkOutAt: toIso(start + HOUR + below(12 * HOUR)) };
    }
    async function write(answering, reservation) {
      const { status, body } = await answering;
      expect([200, 201, 204, 422]).toContain(status);
      if (status === 422) return;
      seen.writes++;
      if (status === 204) reservations.delete(reservation.id);
      else reservations.set(body.id, body);
    }
    const onAReservation = (act) => () => {
      const reservation = someReservation();
      return reservation && write(act(reservation), reservation);
    };
    const edit = (fields) =>
      onAReservation((reservation) => host.tryEdit(reservation, fields(reservation)));

    async function poll(door, fate) {
      await door.poll(fate);
      if (fate === "delivered")
        models.set(door, { grants: grantsOn(reservations, door), knowsTime: true });
    }

    async function typeCode(door) {
      const { grants, knowsTime } = models.get(door);
      const held = inForce(grants, time.now);
      const code = pick([pick(held)?.code, pick(grants.slice(-6))?.code]) ?? pick(CODES);
      const outcome = await door.type(code);
      expect(outcome === "opened").toBe(knowsTime && held.some((grant) => grant.code === code));
      expect(outcome === "clock").toBe(!knowsTime);
      seen[outcome in seen ? outcome : "refused"]++;
      await checkClaims(door, held);
      const lockout = door.controller.named("lockout").at(-1);
      door.controller.events.length = 0;
      time.now += (lockout?.seconds ?? 0) * 1000;
    }

    let cursor = "";
    const keypads = new Map();
    async function checkClaims(door, held) {
      for (const page of await host.pages(cursor)) {
        cursor = page.cursor;
        for (const keypad of page.keypads) keypads.set(keypad.id, keypad);
      }
      const stateOf = (reservation) =>
        reservationConfirmations(reservation, null, [...keypads.values()], time.now).find(
          ({ keypadId }) => keypadId === door.keypad.id,
        );
      const [stored, meant] = [models.get(door).grants, grantsOn(reservations, door)];

      for (const reservation of reservations.values()) {
        if (Date.parse(reservation.checkOutAt) <= time.now || !stateOf(reservation)?.confirmed)
          continue;
        const own = (grants) =>
          grants.filter(({ id, until }) => id === reservation.id && until > time.now);
        expect(own(stored), "shown as on the keypad").toEqual(own(meant));
        seen.confirmed++;
      }
      for (const { id, code } of held) {
        if (inForce(meant, time.now).some((it) => it.id === id && it.code === code)) continue;
        const report = keypads
          .get(door.keypad.id)
          .unconfirmed.find((it) => it.reservationId === id);
        const until = reservations.has(id)
          ? stateOf(reservations.get(id))?.oldCodeUntil
          : Date.parse(report?.oldCodeUntil);
        expect(until ?? 0, "an old code opens with no warning").toBeGreaterThan(time.now);
        seen.warned++;
      }
    }

    function goToAnEdge(door) {
      const edges = models.get(door).grants.flatMap(({ from, until }) => [from, until]);
      const next = Math.min(...edges.filter((edge) => edge > time.now));
      if (next < Infinity) time.now = next - below(2);
      return typeCode(door);
    }

    const actions = [
      [
        7,
        ({ keypad }) =>
          write(
            host.tryBooking(keypad, { ...someDoors(), ...someWindow(), accessCode: pick(CODES) }),
          ),
      ],
      [4, edit(() => ({ accessCode: pick(CODES) }))],
      [3, edit(someWindow)],
      [
        3,
        edit((reservation) => ({
          checkOutAt: toIso(Date.parse(reservation.checkOutAt) + below(4 * HOUR) - 2 * HOUR),
        })),
      ],
      [4, edit(someDoors)],
      [1, edit(() => ({ note: `${below(99)}` }))],
      [3, edit(() => ({ status: "cancelled" }))],
      [5, onAReservation(host.remove)],
      [20, (door) => poll(door, "delivered")],
      [9, (door) => poll(door, pick(["request lost", "reply lost", "reply damaged"]))],
      [24, typeCode],
      [5, goToAnEdge],
      [6, () => (time.now += below(2 * HOUR))],
      [3, (door) => (door.machine.clockError = below(4 * DAY) - 2 * DAY)],
      [2, (door) => door.restart()],
      [
        1,
        (door) => door.restart({ reboot: true }).then(() => (models.get(door).knowsTime = false)),
      ],
    ].flatMap(([weight, action]) => Array(weight).fill(action));

    for (let step = 0; step < STEPS; step++) {
      try {
        await pick(actions)(pick(doors));
      } catch (cause) {
        throw new Error(`Step ${step} failed`, { cause });
      }
    }
    for (const [what, count] of Object.entries(seen)) expect(count, what).toBeGreaterThan(50);
  },
);
