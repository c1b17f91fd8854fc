import {
  DAY,
  lockReportSchema,
  REPORT_HEADER,
  toIso,
  type DoorEvent,
  type DoorReport,
  type LockReport,
  type Schedule,
} from "@bbac/core/protocol";
import { once } from "node:events";
import { mkdtempSync, rmSync } from "node:fs";
import { createServer, type IncomingMessage, type RequestListener } from "node:http";
import type { AddressInfo } from "node:net";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { text } from "node:stream/consumers";
import { expect, onTestFinished } from "vitest";
import { pair } from "../pair";
import type { DoorOptions } from "../runDoor";
import { FakeMachine } from "./fakeMachine";
import { startTestDoor } from "./testDoor";

export const CODE = "482913";
export const SERIAL = "KP 1/ñ?";

const UNPAIRED = '{"error":{"code":"unpaired"}}';

export function temporaryFolder(): string {
  const folder = mkdtempSync(join(tmpdir(), "bbac-door-"));
  onTestFinished(() => rmSync(folder, { recursive: true, force: true }));
  return folder;
}

export async function listen(listener: RequestListener): Promise<string> {
  const server = createServer(listener).listen(0, "127.0.0.1");
  await once(server, "listening");
  onTestFinished(() => void server.close().closeAllConnections());
  return `http://127.0.0.1:${(server.address() as AddressInfo).port}`;
}

/** A paired folder, and a server that a test can make misbehave. `CODE` is good for a day. */
export async function mockServer({
  now = Date.parse("2027-06-11T09:00:00Z"),
  dataDir = temporaryFolder(),
} = {}) {
  const window = { validFrom: toIso(now - DAY), validUntil: toIso(now + DAY), revoked: false };
  const entry = { keypadSerial: SERIAL, code: CODE, ...window, reservationId: "ines", version: 1 };
  const keypad = { serial: SERIAL, codeLength: 6 };
  const mock = {
    now,
    serverError: 0,
    entry,
    schedule: { ...keypad, revision: "r1", lockoutClearedAt: null, entries: [entry] } as Schedule,
    polls: [] as IncomingMessage[],
    log: [] as DoorEvent[],
    knowsLocks: true,
    lockReports: [] as LockReport[],
    answerPoll: null as RequestListener | null,
    uploadStatus: (() => 204) as (events: DoorEvent[]) => number,
  };

  const url = await listen(async (request, response) => {
    if (request.url === "/pairing") {
      const { device } = JSON.parse(await text(request));
      const reply = { ...keypad, token: "t0k3n", ...(mock.knowsLocks && { device }) };
      return response.end(JSON.stringify(reply));
    }
    if (request.url?.endsWith("/lock")) {
      const body = await text(request).catch(() => null);
      if (body) mock.lockReports.push(lockReportSchema.parse(JSON.parse(body)));
      return response.writeHead(204).end();
    }
    if (request.method === "POST") {
      const { events } = JSON.parse(await text(request).catch(() => '{"events":[]}'));
      const status = events.length === 0 ? 204 : mock.uploadStatus(events);
      if (status === 204) mock.log.push(...events);
      return response.writeHead(status).end(status === 410 ? UNPAIRED : undefined);
    }
    mock.polls.push(request);
    if (mock.answerPoll) return mock.answerPoll(request, response);
    const unchanged = request.headers["if-none-match"] === `"${mock.schedule.revision}"`;
    response.writeHead(unchanged ? 304 : 200, {
      "server-time": toIso(mock.now + mock.serverError),
    });
    response.end(unchanged ? undefined : JSON.stringify(mock.schedule));
  });

  await pair({ dataDir, server: url, code: "ABCD" });
  const machine = new FakeMachine(() => mock.now);

  /** Resolves when the answer to a poll that began after this call has been dealt with. */
  async function polled() {
    const target = mock.polls.length + 2;
    await expect.poll(() => mock.polls.length, { interval: 5 }).toBeGreaterThanOrEqual(target);
  }

  async function start(options: Partial<DoorOptions> = {}) {
    const door = await startTestDoor({ dataDir, environment: { machine }, ...options });
    onTestFinished(() => door.stop());
    await polled();
    return door;
  }

  const goOffline = () => void (mock.answerPoll = (request) => request.socket.destroy());
  const retire = () =>
    void (mock.answerPoll = (_, response) => response.writeHead(410).end(UNPAIRED));
  const report = (): DoorReport => JSON.parse(`${mock.polls.at(-1)?.headers[REPORT_HEADER]}`);
  const logged = () => mock.log.map(({ event }) => event);

  /** From now on no poll is answered, so only the door can bring about a new one. */
  async function holdPolls() {
    const before = mock.polls.length;
    mock.answerPoll = () => {};
    await expect.poll(() => mock.polls.length, { interval: 5 }).toBeGreaterThan(before);
  }

  const controls = { polled, start, goOffline, holdPolls, retire, report, logged };
  return Object.assign(mock, { url, dataDir, machine, ...controls });
}
