import { pair } from "@bbac/controller";
import { FakeMachine, startTestDoor, type TestDoor } from "@bbac/controller/testing";
import { reservationConfirmations, type Keypad, type Reservation } from "@bbac/core";
import { backupDatabase } from "@bbac/server";
import { hostOf, ok, startStandIn } from "@bbac/server/testing";
import { join } from "node:path";
import { setImmediate } from "node:timers/promises";
import { onTestFinished } from "vitest";
import { scratchFolder } from "../../testing/leftovers";
import { steppedLink, type Fate } from "./steppedLink";

export type Door = Awaited<ReturnType<Awaited<ReturnType<typeof openHouse>>["addDoor"]>>;

/** The real server and real controllers, all on one clock that the test moves. */
export async function openHouse(start: string) {
  const time = { now: Date.parse(start), serverError: 0, serverTrusted: true };
  const startServer = (dataDir: string) =>
    startStandIn({
      dataDir,
      now: () => time.now + time.serverError,
      timeIsTrusted: () => time.serverTrusted,
    });
  let dataDir = scratchFolder();
  let server = await startServer(dataDir);
  onTestFinished(() => server.close());
  const host = hostOf((...request) => server.call(...request));

  /** Returns the way to restore it, as the manual says to. */
  async function backUp() {
    const restoredDir = scratchFolder();
    await backupDatabase({ dataDir, env: {} }, join(restoredDir, "bbac.db"));
    return async () => {
      await server.close();
      server = await startServer((dataDir = restoredDir));
    };
  }

  async function addDoor(existing?: Keypad) {
    const keypad = existing ?? (await host.addKeypad());
    const dataDir = scratchFolder();
    const { pairingCode } = await ok(server.call("POST", `/keypads/${keypad.id}/pairing`));
    await pair({ dataDir, server: server.url, code: pairingCode });
    const machine = new FakeMachine(() => time.now);
    const { send, step } = steppedLink(() => server.url);
    const environment = { machine, send, pause: () => setImmediate() };
    const launch = (rtc = false) => startTestDoor({ dataDir, rtc, environment });

    const door = {
      keypad,
      machine,
      controller: (await launch()) as TestDoor,
      type: (code: string) => door.controller.type(code),
      poll: (fate: Fate = "delivered") => step(fate, door.controller.stopped),
      /** Fetches the schedule, then acknowledges it. */
      catchUp: () => door.poll().then(() => door.poll()),
      async restart({ reboot = false, rtc = false } = {}) {
        await door.controller.stop();
        if (reboot) machine.reboot();
        door.controller = await launch(rtc);
      },
      /** What the app shows for this reservation on this door. */
      stateOf: async (reservation: Reservation) =>
        reservationConfirmations(reservation, null, (await host.sync()).keypads, time.now).find(
          ({ keypadId }) => keypadId === keypad.id,
        ),
    };
    onTestFinished(() => door.controller.stop());
    return door;
  }

  return { host, time, addDoor, backUp, server: () => server };
}
