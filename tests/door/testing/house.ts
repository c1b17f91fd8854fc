import { pair } from "@bbac/controller";
import {
  FakeMachine,
  sendRequest,
  startTestDoor,
  type Reply,
  type Request,
  type TestDoor,
} from "@bbac/controller/testing";
import { reservationConfirmations, type Keypad, type Reservation } from "@bbac/core";
import { hostOf, ok, startStandIn } from "@bbac/server/testing";
import { EventEmitter, once } from "node:events";
import { onTestFinished } from "vitest";
import { scratchFolder } from "../../testing/leftovers";

export type Fate = "delivered" | "request lost" | "reply lost" | "reply damaged";

/** A link on which each poll waits until the test decides what becomes of it. */
function steppedLink() {
  const line = new EventEmitter();
  let waiting = false;

  async function send(request: Request): Promise<Reply> {
    if (request.json) return sendRequest(request);
    waiting = true;
    const decided = once(line, "fate", { signal: request.signal });
    line.emit("waiting");
    const [fate] = await decided.finally(() => (waiting = false));
    if (fate === "request lost") throw new Error(fate);
    const { prefer, ...headers } = request.headers!;
    const reply = await sendRequest({ ...request, headers });
    if (fate === "reply lost") throw new Error(fate);
    if (fate === "delivered") return reply;
    return { ...reply, status: 200, json: { ...(reply.json as object), entries: [{}] } };
  }

  async function step(fate: Fate, stopped: Promise<unknown>) {
    if (!waiting) await once(line, "waiting");
    const next = once(line, "waiting");
    line.emit("fate", fate);
    await Promise.race([next, stopped]);
  }
  return { send, step };
}

/** The real server and real controllers, all on one clock that the test moves. */
export async function openHouse(start: string) {
  const time = { now: Date.parse(start) };
  const server = await startStandIn({ now: () => time.now });
  onTestFinished(() => server.close());
  const host = hostOf(server.call);

  async function addDoor(existing?: Keypad) {
    const keypad = existing ?? (await host.addKeypad());
    const dataDir = scratchFolder();
    const { pairingCode } = await ok(server.call("POST", `/keypads/${keypad.id}/pairing`));
    await pair({ dataDir, server: server.url, code: pairingCode });
    const machine = new FakeMachine(() => time.now);
    const { send, step } = steppedLink();
    const launch = (rtc = false) => startTestDoor({ dataDir, rtc, environment: { machine, send } });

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

  return { host, time, addDoor };
}
