import {
  DAY,
  MINUTE,
  toIso,
  type Keypad,
  type Reservation,
  type Schedule,
  type SyncPage,
} from "@bbac/core";
import { randomUUID } from "node:crypto";
import { setTimeout as sleep } from "node:timers/promises";
import { hostApi } from "../../packages/cli/sources/demo/hostApi";

/** A host's calls to a running server, for setting a scene without the app. Refusals are thrown. */
export async function signIn(
  url: string,
  { email, password }: Record<"email" | "password", string>,
) {
  const session = await hostApi(url)("POST", "/auth/session", { credential: { email, password } });
  const call = hostApi(url, (session as { token: string }).token);
  const sync = async (since?: string) =>
    (await call("GET", since ? `/sync?since=${encodeURIComponent(since)}` : "/sync")) as SyncPage;

  return {
    call,
    sync,

    addKeypad: async (fields: object = {}) =>
      (await call("PUT", `/keypads/${randomUUID()}`, {
        version: 0,
        name: "Room 1",
        roomLabel: "Room 1",
        serial: "KP-0001",
        codeLength: 6,
        kind: "room",
        ...fields,
      })) as Keypad,

    /** What `startDoor` takes as `pairing`. */
    async pairing({ id }: Keypad) {
      const reply = await call("POST", `/keypads/${id}/pairing`);
      return { server: url, code: (reply as { pairingCode: string }).pairingCode };
    },

    /** By default a reservation that has just begun, with the code 482913. */
    book: async (keypad: Keypad, fields: object = {}) =>
      (await call("PUT", `/reservations/${randomUUID()}`, {
        version: 0,
        keypadId: keypad.id,
        guest: { displayName: "Inés Valcarce", phone: "+447700900123", email: "ines@example.com" },
        checkInAt: toIso(Date.now() - MINUTE),
        checkOutAt: toIso(Date.now() + DAY),
        accessCode: "482913",
        sendSms: true,
        sendEmail: true,
        note: "",
        ...fields,
      })) as Reservation,

    send: ({ id }: Reservation) =>
      call("POST", `/reservations/${id}/send`, { channels: ["sms", "email"] }),

    cancel: ({ id, version }: Reservation) =>
      call("PUT", `/reservations/${id}`, { version, status: "cancelled" }),

    schedule: async ({ serial }: Keypad) =>
      (await call("GET", `/schedule/${encodeURIComponent(serial)}`)) as Schedule,

    /** Waits until the keypad's controller has acknowledged every change. */
    async confirmed(keypad: Keypad) {
      for (let tries = 0; tries < 300; tries++) {
        if ((await sync()).keypads.find(({ id }) => id === keypad.id)?.upToDate) return;
        await sleep(100);
      }
      throw new Error(`${keypad.name} never became up to date`);
    },
  };
}
