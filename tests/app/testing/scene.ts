import { backupDatabase } from "@bbac/server";
import { startStandIn } from "@bbac/server/testing";
import { join } from "node:path";
import type { Browser } from "playwright-core";
import { DIST } from "../../../scripts/build/part";
import { scratchFolder, signIn, startDoor } from "../../testing";
import { openPhone, type Phone, type PhoneOptions } from "./phone";

const ADDRESS_BOOK = [
  { id: "1", name: "Marta Ruiz", phones: ["612 345 678"], emails: ["marta@example.com"] },
  { id: "2", name: "Carlos Peña", phones: ["+34 600 000 002"], emails: ["carlos@example.com"] },
  { id: "3", name: "Ines Valcarce", phones: ["+34 600 000 003"], emails: ["ines@example.com"] },
  { id: "4", name: "Tomas Brevik", phones: ["+34 600 000 004"], emails: ["tomas@example.com"] },
  { id: "5", name: "Nuala Quill", phones: [], emails: ["nuala@example.com"] },
];

/** Ines's stay from 10 June 15:00 to 12 June 11:00 in Madrid. */
export const INES = {
  guest: { displayName: "Ines Valcarce", phone: "+34600000003", email: "ines@example.com" },
  checkInAt: "2027-06-10T13:00:00.000Z",
  checkOutAt: "2027-06-12T09:00:00.000Z",
  accessCode: "482913",
};

export type Scene = Awaited<ReturnType<typeof startScene>>;

/**
 * A guest house in Madrid at noon on 9 June 2027: the real server, serving the built web app.
 * `setTime` moves its clock and the phones' together. Doors take their time from it.
 */
export async function startScene(browser: Browser, webRoot = join(DIST, "web")) {
  let offset = Date.parse("2027-06-09T10:00:00Z") - Date.now();
  const now = () => Date.now() + offset;
  const addressBook = { status: 200, contacts: ADDRESS_BOOK };
  const startServer = (dataDir: string, port?: number) =>
    startStandIn({
      ...{ dataDir, port, now, webRoot, privateCalendars: true },
      extend: (app) => {
        app.get("/address-book", (_, reply) =>
          reply.code(addressBook.status).send(addressBook.contacts),
        );
      },
    });
  const dataDir = scratchFolder();
  const server = await startServer(dataDir);
  const host = await signIn(server.url, server);
  const phones: Phone[] = [];
  const doors: { serial: string; door: Awaited<ReturnType<typeof startDoor>> }[] = [];

  async function setProperty(fields: object) {
    const { property } = await host.sync();
    await host.call("PUT", "/property", { version: property!.version, ...fields });
  }
  await setProperty({ name: "Casa Azul", timeZone: "Europe/Madrid", country: "ES" });

  async function signedOutPhone(options?: PhoneOptions) {
    const phone = await openPhone(browser, server.url, { now, ...options });
    phones.push(phone);
    return phone;
  }

  return {
    ...host,
    server,
    now,
    dataDir,
    addressBook,
    setProperty,
    signedOutPhone,

    /** A phone that is signed in, and on the Reservations tab. */
    async phone(options?: PhoneOptions) {
      const phone = await signedOutPhone(options);
      await phone.signIn(server);
      await phone.button("Add reservation").waitFor();
      return phone;
    },

    /** A real controller process, paired and up to date. */
    async door(keypad) {
      const door = await startDoor({ pairing: await host.pairing(keypad) });
      doors.push({ serial: keypad.serial, door });
      await host.confirmed(keypad);
      return door;
    },

    async setTime(iso: string) {
      const moved = Date.parse(iso) - Date.now();
      // Phones go first: one that had already followed the server would jump twice.
      for (const { context } of phones) await context.clock.setSystemTime(Date.now() + moved);
      offset = moved;
      // A door hears the time with its next schedule.
      for (const { serial, door } of doors.filter(({ door }) => !door.child.killed)) {
        await host.call("PUT", `/schedule/${serial}`);
        const { revision } = (await host.call("GET", `/schedule/${serial}`)) as { revision };
        await door.until("the time", () => door.events().find((it) => it.revision === revision));
      }
    },

    /** Returns the way to restore the backup. That signs out every phone, and the scene's host. */
    async backUp() {
      const restoredDir = scratchFolder();
      await backupDatabase({ dataDir, env: {} }, join(restoredDir, "bbac.db"));
      return async () => {
        await server.close();
        Object.assign(server, await startServer(restoredDir, Number(new URL(server.url).port)));
      };
    },

    reservations: async () => (await host.sync()).reservations,
    entries: async (serial = "KP-0001") =>
      ((await host.call("GET", `/schedule/${serial}`)) as { entries }).entries,

    async close() {
      await Promise.all(phones.map(({ context }) => context.close()));
      await Promise.all(doors.map(({ door }) => door.stop()));
      await server.close();
      const [crash] = phones.flatMap(({ crashes }) => crashes);
      if (crash) throw crash;
    },
  };
}

/** Noon on 11 June, with a working door, and a phone that shows Ines's reservation in green. */
export async function duringInesReservation(scene: Scene) {
  const room = await scene.addKeypad();
  const reservation = await scene.book(room, INES);
  await scene.setTime("2027-06-11T10:00:00Z");
  const door = await scene.door(room);
  const phone = await scene.phone();
  await phone.row("Ines Valcarce").click();
  await phone.sees("The code opens the door now");
  return { room, reservation, door, phone };
}
