import {
  ENDLESS,
  grantVerdict,
  HOUR,
  MINUTE,
  reservationConfirmations,
  reservationGrant,
  toIso,
} from "@bbac/core";
import { expect, test } from "vitest";
import { newSqlite, onBothDatabases } from "../testing/databases";
import { INES, ok, outcome } from "../testing/host";
import { watchedHouse } from "../testing/watchedHouse";

const [CHECK_IN, CHECK_OUT] = [INES.checkInAt, INES.checkOutAt].map(Date.parse);

/** Inés has her code, and a bridge has her stay on its disk. */
async function withLock(timedBy: string, newStorage = newSqlite) {
  const house = await watchedHouse(newStorage);
  const door = await house.addDoor({}, "lock");
  const stay = await house.book(door);
  await ok(house.send(stay, ["sms"]));
  await door.poll();
  let sequence = 0;
  const report = (fields = {}) =>
    ok(
      house.call(
        "POST",
        `/schedule/${door.serial}/lock`,
        {
          ...{
            processId: "first",
            sequence: ++sequence,
            timedBy,
            battery: 80,
            absent: [],
            lingering: [],
          },
          judged: { revision: door.revision(), at: toIso(house.now()) },
          ...fields,
        },
        door.token,
      ),
    );
  const absent = (why: string, goesOnAt?: string) => ({
    absent: [{ reservationId: stay.id, validFrom: INES.checkInAt, why, goesOnAt }],
  });
  /** As a phone judges it. */
  async function seen() {
    const { keypads, reservations } = await house.sync();
    const now = house.now();
    const confirmations = reservationConfirmations(reservations[0], null, keypads, now);
    const evidence = { keypads, formerKeypads: {}, confirmations, others: [], now };
    const { is } = grantVerdict(reservationGrant(reservations[0]), evidence);
    return { ...keypads[0], ...confirmations[0], verdict: is };
  }
  return { ...house, door, stay, report, absent, seen };
}

onBothDatabases((newStorage) => {
  test("only a read of the lock confirms, and a later one can take that back", async () => {
    const { report, absent, seen, jumpTo } = await withLock("lock", newStorage);
    await jumpTo(CHECK_IN);
    expect(await seen()).toMatchObject({
      verdict: "mayNotOpen",
      upToDate: false,
      lock: { timedBy: null },
    });
    await report();
    expect(await seen()).toMatchObject({ verdict: "opens", upToDate: true, battery: 80 });
    await report(absent("refused"));
    await report({ sequence: 1 });
    expect(await seen()).toMatchObject({
      verdict: "mayNotOpen",
      upToDate: false,
      absent: { why: "refused" },
    });
    await report({ judged: null });
    expect(await seen()).toMatchObject({ confirmed: false });
  });

  test("a cancelled code warns until it is read to be gone, also past a retirement", async () => {
    const { report, seen, cancel, stay, door, call } = await withLock("lock", newStorage);
    await report();
    await cancel(stay);
    await door.poll();
    expect(await seen()).toMatchObject({ verdict: "mayOpen", oldCodeUntil: CHECK_OUT });
    await report();
    expect(await seen()).toMatchObject({ verdict: "revoked" });
    await report({ lingering: [{ reservationId: stay.id, until: null }] });
    await ok(call("DELETE", `/keypads/${door.id}/pairing`));
    expect(await seen()).toMatchObject({ verdict: "mayOpen", oldCodeUntil: ENDLESS, lock: null });
  });
});

test.each([
  ["lock", "ended", 0],
  ["bridge", "mayOpen", 1],
])(
  "timed by the %s, a code whose bridge is off at check-out is %s",
  async (timedBy, verdict, told) => {
    const { report, seen, jumpTo, wait, door, alerts } = await withLock(timedBy);
    await report();
    await jumpTo(CHECK_OUT - 5 * MINUTE);
    await report();
    door.online = false;
    await wait(HOUR, 5 * MINUTE);
    expect(await seen()).toMatchObject({ verdict });
    expect(
      alerts().filter(({ text }) => /may still open Room 1 after check-out/.test(text)),
    ).toHaveLength(told);
    await report();
    expect(await seen()).toMatchObject({ verdict: "ended" });
  },
);

test("a cancel that a bridge has not heard of has no end on a lock that it times", async () => {
  const { report, seen, jumpTo, cancel, stay, door } = await withLock("bridge");
  await jumpTo(CHECK_IN);
  await report();
  door.online = false;
  await cancel(stay);
  await jumpTo(CHECK_OUT + HOUR);
  expect(await seen()).toMatchObject({ verdict: "mayOpen", oldCodeUntil: ENDLESS });
});

test("a stay that waits for its turn is no trouble until then", async () => {
  const { report, absent, seen, jumpTo, wait, alerts } = await withLock("bridge");
  await report(absent("waiting", INES.checkInAt));
  await jumpTo(CHECK_IN - HOUR);
  await jumpTo(CHECK_IN);
  expect(await seen()).toMatchObject({ upToDate: true, confirmed: false });
  expect(alerts()).toEqual([]);
  await wait(MINUTE);
  expect(alerts()).toMatchObject([{ text: expect.stringContaining("has not confirmed") }]);
});

test.each([
  [{ battery: 10 }, [], /batteries of Room 1 are low/],
  [{}, ["full"], /no room for another code/],
  [{}, ["unreachable"], /lock is not answering/],
  [{}, ["skew"], /clock/],
])("%o %o alerts the host once", async (fields, faults, words) => {
  const { report, door, wait, alerts } = await withLock("lock");
  door.says.faults = faults;
  for (let hours = 0; hours < 3; hours++) {
    await report(fields);
    await wait(HOUR, HOUR / 2);
  }
  expect(alerts()).toMatchObject([{ text: expect.stringMatching(words) }]);
});

test("a full lock still opens for those on it, and its lockout is its own", async () => {
  const { report, door, jumpTo, seen, call } = await withLock("lock");
  door.says.faults = ["full"];
  await jumpTo(CHECK_IN);
  await report();
  expect(await seen()).toMatchObject({ verdict: "opens", fault: { reason: "full" } });
  expect(await outcome(call("DELETE", `/keypads/${door.id}/lockout`))).toBe("422 lockout_is_locks");
});
