import { DAY, isLive, toIso } from "@bbac/core";
import { seeded } from "@bbac/core/testing";
import { expect } from "vitest";
import type { ReservationView } from "../types";
import { openHouse, ROOM, reservationIn } from "./house";
import { Witness } from "./Witness";
import type { Link, Phone } from "./phone";

/** So few that the two phones often choose the same. */
const SHARED_CODES = ["482913", "750316"];

/** Two hosts who act at random, on phones with a bad network that crash between any two writes. */
export async function simulate(seed: number, steps: number) {
  const random = seeded(seed);
  const below = (limit: number) => Math.floor(random() * limit);
  const pick = <Item>(items: readonly Item[]) => items[below(items.length)];
  let serial = 0;
  const newId = () => `00000000-0000-4000-8000-${String(++serial).padStart(12, "0")}`;

  const house = await openHouse();
  const frontDoor = newId();
  await house.server.call("PUT", `/keypads/${frontDoor}`, { ...ROOM, version: 0, serial: "F" });
  const phones = [await house.phone({ newId }), await house.phone({ newId })];
  const witness = new Witness(house);
  const openForms = new Map<Phone, ReservationView>();
  const codesUsed = new Set<string>();

  /** Never one that this reservation has had, so a code that comes back was brought back by sync. */
  function codeFor(id: string) {
    const shared = pick(SHARED_CODES)!;
    const code = random() < 0.7 && !codesUsed.has(id + shared) ? shared : `${500000 + ++serial}`;
    codesUsed.add(id + code);
    return code;
  }

  function someWindow() {
    const checkIn = house.now() + (1 + below(3)) * DAY;
    return { checkInAt: toIso(checkIn), checkOutAt: toIso(checkIn + (1 + below(3)) * DAY) };
  }

  function save(phone: Phone, id: string, form: ReservationView | null) {
    const fields = {
      ...(form ?? reservationIn(house.room, { extraKeypadIds: random() < 0.5 ? [frontDoor] : [] })),
      ...((!form || random() < 0.3) && someWindow()),
      ...((!form || random() < 0.5) && { accessCode: codeFor(id) }),
      sendEmail: false,
      note: `Change ${++serial}`,
    };
    const send = random() < 0.5;
    if (send) witness.askedToSend(phone, id);
    return witness.change(phone, id, fields.note, () =>
      phone.engine.saveReservation(id, fields, { basedOn: form?.version ?? 0, send }),
    );
  }

  async function act(phone: Phone) {
    witness.lookAt(phone);
    const { reservations, notices } = phone.state;
    const reservation = pick([...reservations].sort((a, b) => a.id.localeCompare(b.id)));
    const form = openForms.get(phone);
    const roll = random();
    if (!reservation || (roll < 0.3 && reservations.length < 5)) return save(phone, newId(), null);
    const { id } = reservation;
    if (form && roll < 0.45) return openForms.delete(phone) && save(phone, form.id, form);
    if (reservation.syncState === "failed" && roll < 0.6) return phone.engine.discard(id);
    if (!isLive(reservation, house.now())) {
      return witness.change(phone, id, "reservation.delete", () =>
        phone.engine.deleteReservation(id),
      );
    }
    if (roll < 0.7) return save(phone, id, reservation);
    if (roll < 0.78) return openForms.set(phone, reservation);
    if (roll < 0.88)
      return witness.change(phone, id, "cancel", () => phone.engine.cancelReservation(id));
    if (roll < 0.92 && notices.length > 0) return phone.engine.dismissNotice(pick(notices)!.id);
    witness.askedToSend(phone, id);
    return phone.engine.requestSend(id);
  }

  /** A change that cannot be stored is rejected, and so the host knows. */
  const tryToAct = (phone: Phone) =>
    act(phone).catch((error) => expect(error.code).toBe("storage_failed"));

  /** One request at a time, so that a seed always tells the same story. */
  function linkFor(phone: Phone, lossRate: number): Link {
    let previous: Promise<unknown> = Promise.resolve();
    const pass: Link = async (request, forward) => {
      if (random() < lossRate) throw new Error("The request was lost");
      const response = await witness.watch(request, forward);
      if (random() < lossRate) await tryToAct(phone);
      if (random() < lossRate) throw new Error("The reply was lost");
      return response;
    };
    return (request, forward) => {
      witness.leavesPhone(phone, request);
      const passed = previous.then(() => pass(request, forward));
      previous = passed.catch(() => {});
      return passed;
    };
  }

  /** Chance alone would seldom leave a form open while the other phone changes that very reservation. */
  async function crossEdits(phone: Phone, other: Phone) {
    const live = (reservation?: ReservationView) => reservation && isLive(reservation, house.now());
    const form = phone.state.reservations.find(
      (reservation) => live(reservation) && live(other.reservation(reservation.id)),
    );
    if (!form) return;
    await save(other, form.id, other.reservation(form.id));
    for (const each of [other, phone]) {
      await each.sync(linkFor(each, 0));
      witness.lookAt(each);
    }
    await save(phone, form.id, form);
  }

  for (let step = 0; step < steps; step++) {
    const phone = pick(phones)!;
    if (random() < 0.03)
      await crossEdits(
        phone,
        phones.find((other) => other !== phone)!,
      );
    const crashing = random() < 0.15;
    if (crashing) phone.storage.writesLeft = below(8);
    await (random() < 0.6 ? tryToAct(phone) : phone.sync(linkFor(phone, 0.15)));
    if (crashing || random() < 0.05) {
      await phone.restart();
      openForms.delete(phone);
    }
    witness.lookAt(phone);
  }

  for (const phone of [...phones, ...phones]) {
    // Discarding a refused edit lets an older wish to send go out.
    for (let round = 0; round < 2; round++) {
      await phone.sync(linkFor(phone, 0));
      witness.lookAt(phone);
      for (const { id } of phone.state.reservations) await phone.engine.discard(id);
    }
  }
  return { house, phones, witness };
}
