import { DAY, HOUR, MINUTE, toIso } from "@bbac/core";
import { runLength, seeded } from "@bbac/core/testing";
import { expect, test } from "vitest";
import { newSqlite, onBothDatabases } from "../testing/databases";
import { INES, ok, outcome } from "../testing/host";
import { HOST_PHONE, watchedHouse } from "../testing/watchedHouse";

const CHECK_IN = Date.parse(INES.checkInAt);

/** Three hours before Inés is due. She has her code, and so has her door. */
async function beforeArrival(newStorage = newSqlite) {
  const house = await watchedHouse(newStorage);
  const door = await house.addDoor();
  const stay = await house.book(door);
  await ok(house.send(stay, ["sms"]));
  await house.jumpTo(CHECK_IN - 3 * HOUR);
  return { ...house, door, stay };
}

/** What happens, for how many minutes that is no trouble yet, and what the alert says. */
const TROUBLES = {
  "a lockout": [({ door }) => door.lockOut(HOUR), 0, /^Room 1 is locked until 13:00.* lift/],
  "a fault": [
    ({ door }) => (door.says.faults = ["strike"]),
    0,
    /^Room 1: The lock did not respond.* wiring/,
  ],
  "a held door": [({ door }) => door.poll("lost in a restore"), 0, /^Room 1 is on hold.* release/],
  "a refused guest": [
    ({ door, stay }) => door.log({ event: "refused", reason: "early", reservationId: stay.id }),
    0,
    /^Inés Valcarce tried to get in at 12:00, before check-in.* Let in now/,
  ],
  "a timed message that failed": [
    ({ door, book, gateway }) => {
      gateway.answer = () => ({ status: 402, body: "No credit for 750316" });
      return book(door, { accessCode: "750316", sendBeforeMinutes: 170 });
    },
    9,
    /^The SMS with the code for Inés Valcarce failed.*No credit.* Resend/,
  ],
  "a silent door": [
    ({ door }) => (door.online = false),
    14,
    /^Room 1 has not been heard from since 12:00.* power/,
  ],
  "a check-in that a door has not confirmed": [
    async ({ addKeypad, book, send }) => {
      const near = { checkInAt: toIso(CHECK_IN - 50 * MINUTE) };
      await send(await book(await addKeypad(), near), ["sms"]);
    },
    9,
    /^Room 2 has not confirmed the code of Inés Valcarce, who checks in 14:10.* Pair/,
  ],
  "a check-in for which nothing was sent": [
    ({ door, book }) =>
      book(door, { accessCode: "750316", checkInAt: toIso(CHECK_IN - 50 * MINUTE) }),
    9,
    /^The code has not been sent to Inés Valcarce.* Send or share/,
  ],
  "a withdrawn code": [
    ({ door, stay, cancel }) => ((door.online = false), cancel(stay)),
    14,
    /^A code that you took back may still open Room 1/,
  ],
  "a withdrawn code on a deleted keypad": [
    async ({ door, stay, cancel, call }) => {
      door.online = false;
      await cancel(stay);
      await ok(call("DELETE", `/keypads/${door.id}?version=1`));
    },
    14,
    /may still open Room 1.* retired controller/,
  ],
};

test.each(Object.keys(TROUBLES))(
  "%s gives one alert within a minute, with no code",
  async (name) => {
    const [cause, quietMinutes, words] = TROUBLES[name];
    const house = await beforeArrival();
    await cause(house);
    if (quietMinutes > 0) await house.runPass();
    await house.wait(quietMinutes * MINUTE, 5 * MINUTE);
    expect(house.alerts()).toEqual([]);

    await house.wait(MINUTE);
    expect(house.alerts().map(({ text }) => text.trim())).toEqual([expect.stringMatching(words)]);
    await house.restart(MINUTE);
    await house.wait(40 * MINUTE, 10 * MINUTE);
    expect(house.alerts()).toHaveLength(1);
    expect(JSON.stringify(house.alerts())).not.toMatch(/482913|750316/);
  },
);

test.each(["a lockout", "a fault", "a held door", "a withdrawn code"])(
  "%s is alerted on a door where no guest is due for weeks",
  async (name) => {
    const [cause, quietMinutes, words] = TROUBLES[name];
    const house = await watchedHouse(newSqlite);
    const door = await house.addDoor();
    const [checkInAt, checkOutAt] = [30, 32].map((days) => toIso(CHECK_IN + days * DAY));
    const stay = await house.book(door, { checkInAt, checkOutAt });
    await house.jumpTo(CHECK_IN - 3 * HOUR);
    await cause({ ...house, door, stay });
    await house.wait((quietMinutes + 3) * MINUTE);
    expect(house.alerts().map(({ text }) => text.trim())).toEqual([expect.stringMatching(words)]);
  },
);

onBothDatabases((newStorage) => {
  test("an alert is tried again on the channel that failed, while its trouble lasts", async () => {
    const { door, mail, gateway, setProperty, wait, alerts } = await beforeArrival(newStorage);
    const texts = () => gateway.messages.filter(({ to }) => to === HOST_PHONE);
    await setProperty({ alertSms: true });
    mail.refuses = true;
    door.says.faults = ["strike"];
    await wait(5 * MINUTE);
    mail.refuses = false;
    await wait(5 * MINUTE);
    expect([alerts().length, texts().length]).toEqual([1, 1]);

    mail.refuses = true;
    door.lockOut(3 * MINUTE);
    await wait(5 * MINUTE);
    mail.refuses = false;
    await wait(20 * MINUTE, 5 * MINUTE);
    expect([alerts().length, texts().length]).toEqual([1, 2]);
    expect(texts()[1].text).toMatch(/^Casa Azul: Room 1 is locked/);
  });
});

test("alerts can be switched off, and those by SMS need the host's number", async () => {
  const { door, call, setProperty, wait, alerts } = await beforeArrival();
  const noPhone = call("PUT", "/property", { version: 2, alertSms: true, phone: null });
  expect(await outcome(noPhone)).toBe("422 alert_phone_required phone");
  await setProperty({ alertEmail: false });
  door.lockOut(HOUR);
  await wait();
  expect(alerts()).toEqual([]);
});

test("doors that lose power together share an alert, and a later cut gets its own", async () => {
  const { door, addDoor, book, send, wait, alerts } = await beforeArrival();
  const other = await addDoor();
  await send(await book(other), ["sms"]);
  for (const cuts of [1, 2]) {
    for (const each of [door, other]) {
      each.online = false;
      await wait(MINUTE);
    }
    await wait(18 * MINUTE);
    expect(alerts()).toHaveLength(cuts);
    door.online = other.online = true;
    await wait(MINUTE);
  }
  expect(alerts()[0].text).toMatch(/Room 1 has not been.*Room 2 has not been/s);
});

test("neither an outage of the server nor a clock that was ahead hides or makes a silence", async () => {
  const { door, restart, jumpTo, now, wait, alerts } = await beforeArrival();
  await restart(30 * MINUTE);
  const trueTime = now();
  await restart(10 * DAY);
  await jumpTo(trueTime);
  expect(alerts()).toEqual([]);
  door.online = false;
  await wait(15 * MINUTE, 5 * MINUTE);
  expect(alerts()).toHaveLength(1);
});

test("a night of key-mashing is one alert, and another door's first still comes", async () => {
  const { door, addDoor, wait, alerts } = await beforeArrival();
  const other = await addDoor();
  for (let round = 0; round < 48; round++) {
    door.lockOut(8 * MINUTE);
    await wait(10 * MINUTE, 5 * MINUTE);
  }
  other.lockOut(MINUTE);
  await wait();
  expect(alerts().map(({ subject }) => subject.slice(0, 17))).toEqual([
    "Casa Azul: Room 1",
    "Casa Azul: Room 2",
  ]);
});

test("day after day of stays, restarts and short link drops gives no alert", async () => {
  const random = seeded(1);
  const below = (limit) => Math.floor(random() * limit);
  const house = await watchedHouse(newSqlite);
  const [front, ...rooms] = [await house.addDoor(), await house.addDoor(), await house.addDoor()];
  const days = runLength({ short: 8, long: 30 });

  const happenings = [];
  let code = 750000;
  for (const room of rooms) {
    for (let day = 2, nights; day < days; day += nights + below(2)) {
      nights = 1 + below(3);
      const checkIn = CHECK_IN + day * DAY;
      const [way, accessCode] = [below(4), `${++code}`];
      const fields = {
        ...{ checkInAt: toIso(checkIn), checkOutAt: toIso(checkIn + nights * DAY - 4 * HOUR) },
        ...{ accessCode, extraKeypadIds: [front.id], sendEmail: false },
        sendBeforeMinutes: way === 0 ? 48 * 60 : null,
      };
      let stay;
      const book = async () => {
        stay = await house.book(room, fields);
        await house.runPass();
        if (way !== 0) await ok(house.send(stay, ["sms"]));
        await house.wait();
      };
      const arrive = () => front.log({ event: "opened", reservationId: stay.id });
      happenings.push([checkIn - (way === 1 ? 0 : 3 * DAY), book]);
      happenings.push(
        way === 2 ? [checkIn - DAY, () => house.cancel(stay)] : [checkIn + below(5) * HOUR, arrive],
      );
    }
  }
  async function dropLink() {
    const door = [front, ...rooms][below(3)];
    door.online = false;
    await house.wait((1 + below(12)) * MINUTE, 4 * MINUTE);
    door.online = true;
  }
  for (let hour = 0; hour < days * 24; hour += 3) {
    const act = [dropLink, dropLink, () => house.restart(below(25) * MINUTE), () => {}][below(4)];
    happenings.push([house.now() + (hour + 0.5) * HOUR, act]);
  }

  for (const [at, act] of happenings.sort(([a], [b]) => a - b)) {
    await house.jumpTo(Math.max(at, house.now()));
    await act();
  }
  expect(house.alerts()).toEqual([]);
  expect(house.gateway.messages).toHaveLength(code - 750000);
});
