import { randomUUID } from "node:crypto";
import { errorReplySchema } from "@bbac/core";
import fc from "fast-check";
import { expect, test } from "vitest";
import { openApiDocument } from ".";
import { onBothDatabases } from "./testing/databases";
import { feedOf, startFeedServer } from "./testing/feeds";
import { INES, ok, outboxItem, outcome } from "./testing/host";
import { openHouse, signInAt } from "./testing/house";
import { closedAfterTest } from "./testing/scratch";

const OPEN = ["GET /health", "POST /auth/session", "POST /pairing"];

/** A well-formed call of every route, aimed at these records. */
function everyCall(room, reservation, staffCode, calendar = {}, calendarEvent = {}) {
  const keypad = `/keypads/${room.id}`;
  const schedule = `/schedule/${room.serial}`;
  const event = {
    id: "1",
    at: INES.checkInAt,
    event: "refused",
    reason: "early",
    reservationId: reservation.id,
  };
  const noon = { date: "2027-06-10", time: "12:00" };
  const credential = { email: "host@example.com", password: "correct horse battery" };
  return Object.entries({
    "GET /health": ["/health"],
    "POST /auth/session": ["/auth/session", { credential, device: { timeZone: "UTC" } }],
    "POST /pairing": ["/pairing", { pairingCode: "AAAA-AAAA" }],
    "GET /sync": ["/sync?since=1"],
    "POST /outbox": [
      "/outbox",
      { items: [outboxItem("reservation.put", reservation.id, reservation)] },
    ],
    "PUT /property": [
      "/property",
      { version: 1, name: "Casa", locale: "es", smsTemplate: "{code}" },
    ],
    "PUT /keypads/{id}": [keypad, room],
    "DELETE /keypads/{id}": [`${keypad}?version=1`],
    "POST /keypads/{id}/pairing": [`${keypad}/pairing`],
    "GET /keypads/{id}/events": [`${keypad}/events?before=1-1`],
    "DELETE /keypads/{id}/lockout": [`${keypad}/lockout`],
    "PUT /reservations/{id}": [
      `/reservations/${reservation.id}`,
      { ...reservation, savedAt: INES.checkInAt },
    ],
    "DELETE /reservations/{id}": [`/reservations/${reservation.id}?version=1`],
    "POST /reservations/{id}/send": [`/reservations/${reservation.id}/send`, { channels: ["sms"] }],
    "POST /reservations/{id}/shared": [
      `/reservations/${reservation.id}/shared`,
      {
        guestName: "Inés",
        accessCode: "482913",
        checkIn: noon,
        checkOut: noon,
        keypadIds: [room.id],
      },
    ],
    "PUT /staff-codes/{id}": [`/staff-codes/${staffCode.id}`, staffCode],
    "DELETE /staff-codes/{id}": [`/staff-codes/${staffCode.id}?version=1`],
    "POST /calendars/{id}/refresh": [`/calendars/${calendar.id}/refresh`],
    // With no address, so that no changed one is ever stored and fetched.
    "PUT /calendars/{id}": [`/calendars/${calendar.id}`, { ...calendar, url: "" }],
    "PUT /calendar-events/{id}": [`/calendar-events/${calendarEvent.id}`, calendarEvent],
    "DELETE /calendars/{id}": [`/calendars/${calendar.id}?version=1`],
    "GET /channels": ["/channels"],
    "POST /channels/{channel}/test": ["/channels/email/test"],
    "GET /schedule/{serial}": [schedule],
    "PUT /schedule/{serial}": [schedule],
    "DELETE /schedule/{serial}": [schedule],
    "POST /schedule/{serial}/events": [`${schedule}/events`, { events: [event] }],
    "POST /schedule/{serial}/lock": [
      `${schedule}/lock`,
      {
        processId: "1",
        sequence: 1,
        judged: null,
        timedBy: "lock",
        battery: 9,
        absent: [],
        lingering: [],
      },
    ],
    "DELETE /keypads/{id}/pairing/code": [`${keypad}/pairing/code`],
    "DELETE /keypads/{id}/pairing": [`${keypad}/pairing`],
    "DELETE /keypads/{id}/retired": [`${keypad}/retired`],
    "DELETE /auth/session": ["/auth/session"],
  }).map(([route, [path, body]]) => ({ route, method: route.split(" ")[0], path, body }));
}

test("the OpenAPI file is current, and these tests know all of its routes", async () => {
  const document = await openApiDocument();
  // `npx vitest run packages/server/sources/routes.test.ts -u` rewrites it.
  await expect(`${JSON.stringify(document, null, 2)}\n`).toMatchFileSnapshot(
    "../../../docs/openapi.json",
  );
  const routes = Object.entries(document.paths).flatMap(([path, methods]) =>
    Object.keys(methods).map((method) => `${method.toUpperCase()} ${path}`),
  );
  expect(
    everyCall({}, {}, {})
      .map(({ route }) => route)
      .sort(),
  ).toEqual(routes.sort());
});

const oddValue = fc.oneof(
  fc.jsonValue({ maxDepth: 2, stringUnit: "binary" }),
  fc.constantFrom(
    ...[
      undefined,
      null,
      true,
      -1,
      0.5,
      2 ** 31,
      1e308,
      [],
      {},
      [[]],
      "",
      "\0",
      "\ud800",
      "__proto__",
    ],
    ...[
      "x".repeat(9000),
      "' or 1=1 --",
      "1970-01-01T00:00:00Z",
      "9998-12-31T23:59:59Z",
      "2027-02-30T00:00Z",
    ],
  ),
);

/** The body with one value somewhere in it replaced. */
function damaged(body) {
  const keys = body && typeof body === "object" ? Object.keys(body) : [];
  if (keys.length === 0) return oddValue;
  const inner = fc
    .constantFrom(...keys)
    .chain((key) =>
      damaged(body[key]).map((value) => Object.assign(structuredClone(body), { [key]: value })),
    );
  return fc.oneof({ arbitrary: inner, weight: 9 }, oddValue);
}

onBothDatabases((newStorage) => {
  async function busyHouse() {
    const house = await openHouse(newStorage, { privateCalendars: true });
    const reservation = await house.book(house.room);
    const feeds = closedAfterTest(await startFeedServer());
    const url = feeds.serve("a", feedOf([{ uid: "a", from: "2027-07-01", until: "2027-07-02" }]));
    const path = `/calendars/${randomUUID()}`;
    await house.call("PUT", path, { version: 0, name: "Feed", keypadId: house.room.id, url });
    const calendar = await ok(house.call("POST", `${path}/refresh`));
    const [calendarEvent] = (await house.sync()).calendarEvents;
    const staffCode = await house.addStaffCode([house.room], { validUntil: "2027-12-31" });
    const door = await house.pair(house.room);
    await door.catchUp();
    const state = async () => [await house.sync(), await house.schedule(house.room)];
    return {
      ...house,
      reservation,
      door,
      state,
      calls: everyCall(house.room, reservation, staffCode, calendar, calendarEvent),
    };
  }

  test("no route answers without its own kind of credential", async () => {
    const { call, calls, pair, addKeypad, state, server, door } = await busyHouse();
    const neighbour = await pair(await addKeypad());
    const before = await state();
    for (const { route, method, path, body } of calls.filter((it) => !OPEN.includes(it.route))) {
      const wrong = [null, "made-up", neighbour.token];
      if (route.includes("{serial}/")) wrong.push(server.token);
      else if (route !== "GET /schedule/{serial}") wrong.push(door.token);
      for (const token of wrong)
        expect((await call(method, path, body, token)).status, route).toBe(401);
    }
    expect(await state()).toEqual(before);
  });

  test("another host finds none of our records, on any route", async () => {
    const { calls, state, server, storage } = await busyHouse();
    const other = await signInAt(server.url, storage, "other@example.com");
    const before = await state();
    for (const { route, method, path, body } of calls) {
      const answer = await other.call(method, path, body);
      if (/{(id|serial)}/.test(route))
        expect(answer.status, route).toBe(route.includes("{serial}/") ? 401 : 404);
      expect(JSON.stringify(answer.body)).not.toMatch(/Valcarce|"482913"|"730418"|KP-0001/);
    }
    expect(await state()).toEqual(before);
  });

  test("another host can use the same ids, serial, code and keys without touching ours", async () => {
    const { room, reservation, push, send, state, server, storage, call } = await busyHouse();
    const item = outboxItem("reservation.put", reservation.id, reservation);
    await push(item);
    await ok(send(reservation, ["sms"], "key"));
    const before = await state();

    const other = await signInAt(server.url, storage, "other@example.com");
    expect(await outcome(other.tryBooking(room))).toBe("422 keypad_unknown keypadId");
    const theirDoor = await other.pair(await other.addKeypad({}, room.id));
    expect((await theirDoor.catchUp()).entries).toEqual([]);
    const opened = { id: "1", at: INES.checkInAt, event: "opened", reservationId: reservation.id };
    await ok(theirDoor.upload(opened));

    const guest = { displayName: "Tomas", phone: "+34600000004", email: "tomas@example.com" };
    const [{ body: theirs }] = await other.push({
      ...item,
      body: { ...reservation, version: 0, guest },
    });
    expect((await ok(other.send(theirs, ["sms"], "key"))).deliveries).toMatchObject([
      { destination: guest.phone },
    ]);
    await ok(other.remove(await other.cancel(theirs)));
    await ok(other.call("DELETE", `/keypads/${room.id}?version=1`));

    expect(await state()).toEqual(before);
    expect((await ok(call("GET", `/keypads/${room.id}/events`))).events).toMatchObject([
      { event: "paired" },
    ]);
  });

  test("bad input never gets a 5xx, and what is refused stores nothing", async () => {
    const { call, calls, sync, door, server } = await busyHouse();
    let { cursor } = await sync();
    let refused = 0;
    for (const { route, method, path, body } of calls) {
      const token = route.includes("{serial}/") ? door.token : server.token;
      const oddPaths = fc
        .oneof(
          fc.constantFrom("%00", "%ff", "%", "-1", "1e99", "9".repeat(40), "x".repeat(3000)),
          fc.string({ unit: "binary", minLength: 3 }).map(encodeURIComponent),
        )
        .chain((odd) =>
          fc.constantFrom(
            path.replace(/[\da-f-]{36}|KP-0001/, odd),
            path.replace(/=.*/, `=${odd}`),
          ),
        );
      const attempts = [
        ...fc
          .sample(oddPaths, { seed: 1, numRuns: 12 })
          .filter((odd) => odd !== path)
          .map((odd) => [odd, body]),
        ...(body
          ? fc.sample(damaged(body), { seed: 2, numRuns: 60 }).map((odd) => [path, odd])
          : []),
      ];
      for (const [address, sent] of attempts) {
        const answer = await call(method, address, sent, token);
        expect(answer.status, `${method} ${address} ${JSON.stringify(sent)}`).toBeLessThan(500);
        const page = await sync(cursor);
        if (answer.status >= 400) {
          errorReplySchema.parse(answer.body);
          expect(page.cursor).toBe(cursor);
          refused++;
        }
        // Keeps later attempts from failing on their version alone.
        const stored = answer.body?.results?.[0]?.body ?? answer.body;
        if (stored?.version)
          for (const [, next] of attempts) if (next?.version === stored.version - 1) next.version++;
        cursor = page.cursor;
      }
    }
    expect(refused).toBeGreaterThan(300);
  });

  test("what is too large, not JSON or nowhere gets its own status", async () => {
    const { server, call, room } = await openHouse(newStorage);
    const raw = async (body, type = "application/json", path = "/outbox") => {
      const headers = { authorization: `Bearer ${server.token}`, "content-type": type };
      const response = await fetch(server.url + path, { method: "POST", headers, body });
      return outcome({ status: response.status, body: await response.json() });
    };
    expect(await raw("{")).toBe("400 malformed");
    expect(await raw("")).toBe("400 malformed");
    expect(await raw("[".repeat(200_000) + "]".repeat(200_000))).toBe("400 malformed");
    expect(await raw("{}", "text/plain")).toBe("415 not_json");
    expect(await raw(JSON.stringify({ items: [], pad: "x".repeat(2 ** 20) }))).toBe(
      "413 too_large",
    );
    expect(await raw("", "application/json", `/keypads/${room.id}/pairing`)).toBe("200");
    expect(await outcome(call("GET", "/nowhere"))).toBe("404 not_found");

    const items = Array.from({ length: 201 }, () => outboxItem("keypad.delete", randomUUID(), {}));
    expect((await call("POST", "/outbox", { items })).body.error.message).toContain("At most 200");
  });
});
