import { MINUTE, SECOND, toIso } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { startServer, type ServerOptions } from "../start";
import { callerOf } from "./call";
import type { NewStorage } from "./databases";
import { hostOf, ok } from "./host";
import { NINTH_OF_JUNE, signInAt } from "./house";
import { closedAfterTest } from "./scratch";
import { startSmsGateway } from "./smsGateway";
import { startSmtpServer } from "./smtpServer";
import { TEST_HOST } from "./standIn";

export const HOST_PHONE = "+34600000001";

/**
 * A house in Madrid on the real server, with a real SMTP server and gateway. Its clock starts at noon
 * on 9 June 2027, and moves only in `wait` and `jumpTo`.
 */
export async function watchedHouse(newStorage: NewStorage, options: Partial<ServerOptions> = {}) {
  const storage = await newStorage();
  const mail = { refuses: false };
  const smtp = closedAfterTest(
    await startSmtpServer({
      onRcptTo: (_to, _session, done) => done(mail.refuses ? new Error("Try later") : null),
    }),
  );
  const gateway = closedAfterTest(await startSmsGateway());
  let time = NINTH_OF_JUNE;
  const env = { ...storage.env, ...smtp.env, ...gateway.env };
  const startInstance = async () =>
    closedAfterTest(
      await startServer({
        ...storage,
        env,
        port: 0,
        now: () => time,
        passesByHand: true,
        ...options,
      }),
    );
  let server = await startInstance();
  const { token } = await signInAt(server.url, storage);
  const host = hostOf((...request) => callerOf(server.url, token)(...request));

  async function setProperty(fields: object) {
    const { property } = await host.sync();
    await ok(host.call("PUT", "/property", { version: property!.version, ...fields }));
  }
  await setProperty({ name: "Casa Azul", timeZone: "Europe/Madrid", phone: HOST_PHONE });

  const doors: { online: boolean; poll(): Promise<void> }[] = [];

  async function jumpTo(instant: number | string) {
    time = new Date(instant).getTime();
    for (const door of doors) if (door.online) await door.poll();
    // The second pass sees what the first one sent.
    await server.runPass();
    await server.runPass();
  }

  return {
    ...host,
    ...{ storage, smtp, mail, gateway, setProperty, startInstance, jumpTo },
    now: () => time,
    /** With no poll and no pass. */
    setTime: (instant: number) => void (time = instant),
    runPass: () => server.runPass(),
    /** The emails that the host has had. */
    alerts: () => smtp.messages.filter(({ to }) => to[0] === TEST_HOST.email),

    async wait(span = 15 * SECOND, step = MINUTE) {
      for (const end = time + span; time < end;) await jumpTo(Math.min(end, time + step));
    },

    async restart(downFor = 0) {
      await server.close();
      time += downFor;
      server = await startInstance();
      await server.runPass();
    },

    /** A keypad whose controller polls whenever the clock moves, and reports `says`. */
    async addDoor(fields: object = {}, device?: "lock") {
      const keypad = await host.addKeypad(fields);
      const says: Record<string, unknown> = {};
      let lockedUntil = 0;
      const controller = await host.pair(
        keypad,
        () => ({
          ...{ processId: "first", version: "0.2.0", time: toIso(time), faults: [] },
          lockoutSeconds: Math.max(0, lockedUntil - time) / SECOND,
          ...says,
        }),
        device,
      );
      let revision: string | undefined;
      const door = {
        ...{ ...keypad, says, online: true, token: controller.token },
        revision: () => revision,
        async poll(named = revision) {
          const { status, body } = await controller.poll(named);
          if (status === 200) await door.poll((revision = body.revision));
        },
        lockOut: (span: number) => void (lockedUntil = time + span),
        log: (event: object) =>
          ok(controller.upload({ id: randomUUID(), at: toIso(time), ...event })),
      };
      doors.push(door);
      await door.poll();
      return door;
    },
  };
}
