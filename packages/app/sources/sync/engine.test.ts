import { reservationFieldsSchema } from "@bbac/core";
import { runLength } from "@bbac/core/testing";
import { expect, it } from "vitest";
import { simulate } from "./testing/simulation";

const COUNT = Number(process.env.SYNC_SEEDS ?? runLength({ short: 1, long: 8 }));
const SEEDS = Array.from({ length: COUNT }, (_, index) => index + 1);

const summary = (reservations, deliveriesOf) =>
  reservations
    .map((reservation) => ({
      id: reservation.id,
      cancelled: reservation.status === "cancelled",
      ...reservationFieldsSchema.parse(reservation),
      deliveries: deliveriesOf(reservation)
        .map(({ id }) => id)
        .sort(),
    }))
    .sort((a, b) => a.id.localeCompare(b.id));

it.each(SEEDS)("keeps two phones right through losses and crashes, seed %i", async (seed) => {
  const { house, phones, witness } = await simulate(seed, 600);

  const { reservations, deliveries } = (await house.server.call("GET", "/sync")).body;
  const onServer = summary(reservations, ({ id }) =>
    deliveries.filter(({ reservationId }) => reservationId === id),
  );
  for (const { state, reports } of phones) {
    expect(state.unsynced).toBe(0);
    expect(summary(state.reservations, (reservation) => reservation.deliveries)).toEqual(onServer);
    expect(state.notices.filter(({ cause }) => cause === "restore")).toEqual([]);
    expect(reports).not.toContain("unexpected");
  }
  expect(witness.vanished()).toEqual([]);
  expect(witness.codesBack).toEqual([]);
  expect(witness.sentTwice).toEqual([]);
  expect(witness.clashes).toEqual([]);

  // The run must have met what it is about.
  expect(witness.seen.notices.size).toBeGreaterThan(5);
  expect(witness.seen.refusals).toBeGreaterThan(0);
  expect(witness.seen.replays).toBeGreaterThan(5);
  expect(house.server.sent.length).toBeGreaterThan(10);
});
