import { expect, it } from "vitest";
import type { Keypad } from "../api/records";
import { at, reservation } from "../testing/examples";
import { reservationConfirmations } from "../reservations/grant";

const ines = reservation({ extraKeypadIds: ["front"] });
const now = at("2027-06-11T10:00Z");
const end = at(ines.checkOutAt);

const keypads = (reports: Record<string, Keypad["unconfirmed"]> = {}) =>
  ["front", "room2", "room1"].map((id) => ({ id, unconfirmed: reports[id] ?? [] }));

const door = (keypadId: string, state = {}) => ({
  keypadId,
  assigned: true,
  confirmed: false,
  oldCodeUntil: null,
  ...state,
});

it("confirms each door by itself, the main one first", () => {
  const reports = { front: [{ reservationId: "ines" }], room1: [{ reservationId: "tomas" }] };
  expect(reservationConfirmations(ines, null, keypads(reports), now)).toEqual([
    door("room1", { confirmed: true }),
    door("front"),
  ]);
});

it("confirms nothing while a change is newer than the keypads' reports", () => {
  expect(reservationConfirmations(ines, [], keypads(), now)).toEqual([
    door("room1"),
    door("front"),
  ]);
});

it("confirms nothing of a keypad that it does not know", () => {
  expect(reservationConfirmations(reservation(), null, [], now)).toEqual([door("room1")]);
});

it("warns on every door of a cancel that they have not heard of", () => {
  expect(
    reservationConfirmations({ ...ines, status: "cancelled" }, [ines], keypads(), now),
  ).toEqual([door("room1", { oldCodeUntil: end }), door("front", { oldCodeUntil: end })]);
});

it("lists a former door until it acknowledges the move, or the old window ends", () => {
  const moved = reservation({ keypadId: "room2" });
  const behind = keypads({ room1: [{ reservationId: "ines", oldCodeUntil: ines.checkOutAt }] });
  const arrived = door("room2", { confirmed: true });
  expect(reservationConfirmations(moved, null, behind, end - 1)).toEqual([
    arrived,
    door("room1", { assigned: false, oldCodeUntil: end }),
  ]);
  expect(reservationConfirmations(moved, null, behind, end)).toEqual([arrived]);
  expect(reservationConfirmations(moved, null, keypads(), now)).toEqual([arrived]);
});

it("warns until the latest end of all the terms that a door may hold", () => {
  const longer = reservation({ accessCode: "750316", checkOutAt: "2027-06-14T09:00:00Z" });
  const reported = keypads({ room1: [{ reservationId: "ines", oldCodeUntil: ines.checkOutAt }] });
  expect(
    reservationConfirmations(
      reservation({ accessCode: "004827" }),
      [longer, reservation()],
      reported,
      now,
    ),
  ).toEqual([door("room1", { oldCodeUntil: at(longer.checkOutAt) })]);
});
