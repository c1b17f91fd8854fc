import type { Keypad, Reservation, Schedule, StaffCode, SyncPage } from "@bbac/core";
import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import type { Answer, Call } from "./call";

/** In Madrid, from 10 June 15:00 to 12 June 11:00. */
export const INES = {
  guest: { displayName: "Inés Valcarce", phone: "+34612345678", email: "ines@example.com" },
  checkInAt: "2027-06-10T13:00:00.000Z",
  checkOutAt: "2027-06-12T09:00:00.000Z",
  accessCode: "482913",
  sendSms: true,
  sendEmail: true,
  note: "",
};

/** Monday to Friday, 09:00 to 13:00. */
export const CLEANER = {
  name: "Cleaner",
  accessCode: "730418",
  weekly: { days: [1, 2, 3, 4, 5], from: "09:00", until: "13:00" },
  validFrom: null,
  validUntil: null,
};

export async function ok(answering: Promise<Answer>) {
  const { status, body } = await answering;
  assert.ok(status < 300, `${status} ${JSON.stringify(body)}`);
  return body;
}

/** A reply in brief: "200", or "422 code_clash accessCode". */
export async function outcome(answering: Promise<Pick<Answer, "status" | "body">> | Answer) {
  const { status, body } = await answering;
  return [status, body?.error?.code, body?.error?.field].filter(Boolean).join(" ");
}

/** Speaks the controller's side of the protocol, one step at a time. The first release had no `report`. */
export function doorOf(call: Call, serial: string, token: string, report?: () => object) {
  const path = `/schedule/${encodeURIComponent(serial)}`;
  const poll = (revision?: string, wait?: number) =>
    call("GET", path, undefined, token, {
      ...(revision && { "if-none-match": `"${revision}"` }),
      ...(wait && { prefer: `wait=${wait}` }),
      ...(report && { "door-report": JSON.stringify(report()) }),
    });
  return {
    token,
    poll,
    upload: (...events: object[]) => call("POST", `${path}/events`, { events }, token),
    /** Fetches the schedule and acknowledges it. */
    async catchUp(): Promise<Schedule> {
      const schedule = await ok(poll());
      assert.equal((await poll(schedule.revision)).status, 304);
      return schedule;
    },
  };
}

/** What a signed-in host does, over HTTP. */
export function hostOf(call: Call) {
  let keypads = 0;
  const put = (id: string, body: object) => call("PUT", `/reservations/${id}`, body);
  const tryBooking = (keypad: { id: string }, fields: object = {}, id: string = randomUUID()) =>
    put(id, { version: 0, keypadId: keypad.id, ...INES, ...fields });
  const tryEdit = (reservation: Reservation, fields: object) =>
    put(reservation.id, { ...reservation, ...fields });
  const tryStaffEdit = (staffCode: { id: string }, fields: object) =>
    call("PUT", `/staff-codes/${staffCode.id}`, { ...staffCode, ...fields });
  const tryStaffCode = (doors: { id: string }[], fields: object = {}) =>
    tryStaffEdit(
      { id: randomUUID() },
      { version: 0, keypadIds: doors.map(({ id }) => id), ...CLEANER, ...fields },
    );
  const sync = (since = ""): Promise<SyncPage> => ok(call("GET", `/sync?since=${since}`));

  async function pages(since?: string): Promise<SyncPage[]> {
    const page = await sync(since);
    return [page, ...(page.more ? await pages(page.cursor) : [])];
  }

  return {
    call,
    sync,
    pages,
    tryBooking,
    tryEdit,
    tryStaffCode,
    tryStaffEdit,
    addStaffCode: (doors: { id: string }[], fields?: object): Promise<StaffCode> =>
      ok(tryStaffCode(doors, fields)),
    removeStaffCode: ({ id, version }: StaffCode) =>
      call("DELETE", `/staff-codes/${id}?version=${version}`),
    book: (keypad: { id: string }, fields?: object): Promise<Reservation> =>
      ok(tryBooking(keypad, fields)),
    edit: (reservation: Reservation, fields: object): Promise<Reservation> =>
      ok(tryEdit(reservation, fields)),
    cancel: ({ id, version }: Reservation): Promise<Reservation> =>
      ok(put(id, { version, status: "cancelled" })),
    remove: ({ id, version }: Reservation) =>
      call("DELETE", `/reservations/${id}?version=${version}`),
    send: ({ id }: { id: string }, channels = ["sms", "email"], key = "") =>
      call("POST", `/reservations/${id}/send`, { channels }, undefined, { "idempotency-key": key }),
    push: async (...items: object[]) => (await ok(call("POST", "/outbox", { items }))).results,
    addKeypad(fields: object = {}, id: string = randomUUID()): Promise<Keypad> {
      const name = `Room ${++keypads}`;
      const keypad = { name, roomLabel: name, serial: `KP-000${keypads}`, codeLength: 6 };
      return ok(call("PUT", `/keypads/${id}`, { version: 0, ...keypad, ...fields }));
    },
    keypadNow: async ({ id }: Keypad) => (await sync()).keypads.find((it) => it.id === id)!,
    schedule: ({ serial }: Keypad): Promise<Schedule> =>
      ok(call("GET", `/schedule/${encodeURIComponent(serial)}`)),
    async pair({ id }: Keypad, report?: () => object, device?: "lock") {
      const code = await ok(call("POST", `/keypads/${id}/pairing`));
      const { serial, token } = await ok(call("POST", "/pairing", { ...code, device }, null));
      return doorOf(call, serial, token, report);
    },
  };
}

export const outboxItem = (op: string, target: string, body: object) => ({
  id: randomUUID(),
  op,
  target,
  body,
});
