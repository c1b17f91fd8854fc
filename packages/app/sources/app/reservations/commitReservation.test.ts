import { DAY, handoverOf, HOUR } from "@bbac/core";
import { describe, expect, it, vi } from "vitest";
import { present } from "@/dialogs/present";
import { after, exampleHouse, keypadView, NOW, reservationView } from "../testing/exampleHouse";
import { commitReservation } from "./commitReservation";
import { shortcutsFor } from "./detail/shortcuts";
import { fieldsOf } from "./reservationChanges";

vi.mock("@/sync/random", () => ({ fillRandom: (bytes) => crypto.getRandomValues(bytes) }));
vi.mock("@/dialogs/present", () => ({ present: vi.fn(), DialogHost: null }));

const keypads = [
  keypadView({ id: "front", name: "Front door", kind: "entrance" }),
  ...[1, 2, 3].map((number) => keypadView({ id: `room${number}`, name: `Room ${number}` })),
];
const sms = handoverOf(reservationView(), "sms", "Europe/Madrid", NOW);
const ines = reservationView({ extraKeypadIds: ["front"], guestHolds: { sms }, version: 1 });
const tomas = reservationView({
  ...{ id: "tomas", keypadId: "room2", extraKeypadIds: ["room3", "front"] },
  ...{ accessCode: "730518", checkOutAt: after(5 * DAY) },
});

/** Edits Ines's reservation. When the answers run out, the host backs out. */
async function edit(changes, answers = []) {
  const asked = [];
  vi.mocked(present).mockImplementation(async ({ title, choices }) => {
    const answer = answers[asked.push(title) - 1];
    return choices.find(({ label }) => label === answer)?.value;
  });
  let saved;
  const engine = {
    now: () => NOW,
    saveReservation: async (_, fields, { send }) => (saved = { ...fields, send }),
  };
  const house = exampleHouse({ keypads, reservations: [ines, tomas] });
  const fields = { ...fieldsOf(ines), ...changes };
  await commitReservation(engine, house, { id: ines.id, fields, previous: ines });
  return { asked, saved };
}

it("saves nothing if the host backs out of any question", async () => {
  const changes = { keypadId: "room2", guest: { ...ines.guest, phone: "+34612345678" } };
  const answers = ["Save anyway", "Keep the code", "No"];
  for (const given of [0, 1, 2]) {
    const { asked, saved } = await edit(changes, answers.slice(0, given));
    expect([asked.length, saved]).toEqual([given + 1, undefined]);
  }
  expect((await edit(changes, answers)).saved).toMatchObject({ accessCode: "482913", send: false });
});

it.for([-11 * HOUR, 0, 30_000])("asks before a check-out %i ms from now", async (span) => {
  const changes = { checkOutAt: after(span) };
  expect(await edit(changes)).toEqual({ asked: ["End this stay?"], saved: undefined });
  expect((await edit(changes, ["End the stay"])).saved).toMatchObject({ ...changes, send: false });
});

it("refuses a move to last year", async () => {
  const changes = { checkInAt: after(-366 * DAY), checkOutAt: after(-365 * DAY) };
  await expect(edit(changes)).rejects.toThrow("Check-out is more than a day in the past");
});

it.for([
  [{ checkOutAt: after(2 * DAY) }, "Send updated code to guest?"],
  [{ keypadId: "room3" }, "Overlapping reservation"],
  [{ extraKeypadIds: ["room2"] }, "Overlapping reservation"],
  [{ guest: { ...ines.guest, displayName: "Inés Valcárcel" } }, undefined],
  [{ guest: { ...ines.guest, displayName: "Nuala Quill" } }, "Use a new code?"],
  [{ checkOutAt: after(2 * DAY), sendSms: false, sendEmail: false, byHand: true }, undefined],
])("asks first of %j: %s", async ([changes, question]) => {
  expect((await edit(changes)).asked[0]).toBe(question);
});

describe("a quick change", () => {
  const offered = (from, until, others = []) => {
    const stay = reservationView({ checkInAt: after(from), checkOutAt: after(until) });
    return shortcutsFor(stay, exampleHouse({ keypads, reservations: [stay, ...others] }));
  };

  it("is offered only if the stay would not get too long", () => {
    expect(offered(5 * DAY, 6 * DAY).letIn).toBe(true);
    expect(offered(70 * DAY, 71 * DAY).letIn).toBe(false);
    expect(offered(0, 60 * DAY - 2 * HOUR)).toMatchObject({
      lateCheckOuts: [NOW + 60 * DAY - HOUR],
      nextNight: null,
    });
  });

  it("is not offered if the code would clash", () => {
    expect(offered(5 * DAY, 6 * DAY, [reservationView({ id: "twin" })]).letIn).toBe(false);
  });
});
