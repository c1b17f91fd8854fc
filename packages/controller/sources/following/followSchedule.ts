import { errorCause, scheduleEntrySchema, SECOND } from "@bbac/core/protocol";
import { z } from "zod";
import type { Reply } from "../network/http";
import { SERVER_SILENCE, type ServerLink } from "../network/serverLink";
import { LastingProblem, type Warn } from "../output";
import type { DoorClock } from "../time/doorClock";
import type { ScheduleStore } from "../schedule/scheduleStore";

const HOLD_SECONDS = 25;
/** The least time between polls that bring nothing, should a server or proxy not hold them. */
const SHORTEST_HOLD = SECOND;

const unpairedSchema = z.object({ error: z.object({ code: z.literal("unpaired") }) });
const instantSchema = scheduleEntrySchema.shape.validFrom;

interface Polling {
  link: ServerLink;
  store: ScheduleStore;
  clock: DoorClock;
  warn: Warn;
  onAnswer(): void;
  onStored(revision: string): void;
}

type Outcome = "unpaired" | { changed: boolean; timeSettled: boolean };

function complaint({ status }: Reply): string {
  if (status === 200) return "the reply is not a whole schedule for this keypad";
  return status === 401 ? "the server does not know this controller" : `HTTP ${status}`;
}

async function poll(polling: Polling, hold: boolean): Promise<Outcome> {
  const { link, store, clock } = polling;
  const known = store.storedRevision;
  const sentAt = clock.now().uptime;
  let receivedAt = sentAt;
  const reply = await link.call("", {
    headers: {
      ...(known !== null && { "if-none-match": `"${known}"` }),
      ...(hold && { prefer: `wait=${HOLD_SECONDS}` }),
    },
    silenceMs: SERVER_SILENCE + (hold ? HOLD_SECONDS * SECOND : 0),
    onHeaders: () => (receivedAt = clock.now().uptime),
  });
  if (reply.status === 410 && unpairedSchema.safeParse(reply.json).success) return "unpaired";

  const schedule = reply.status === 200 ? store.validate(reply.json) : null;
  if (!schedule && (reply.status !== 304 || known === null)) throw new Error(complaint(reply));

  // Time and schedule change in one step: a door that has just learnt the time must not decide by
  // the schedule that it had before.
  const { data: time } = instantSchema.safeParse(reply.headers["server-time"]);
  const timeSettled =
    !time || clock.learn({ serverTime: Date.parse(time), sentAt, receivedAt }).settled;
  const changed = schedule !== null && schedule.revision !== known;
  const [stored] = await Promise.all([!changed || store.replace(schedule), clock.saveIfMoved()]);

  polling.onAnswer();
  if (!stored) throw new Error("it cannot be stored, so it holds only until a restart");
  if (changed) polling.onStored(schedule.revision);
  return { changed, timeSettled };
}

/** Keeps the schedule and the time in step with the server, until stopped or retired. */
export async function followSchedule(polling: Polling): Promise<"stopped" | "unpaired"> {
  const { link, clock } = polling;
  const problem = new LastingProblem(polling.warn);
  let failures = 0;
  let hold = false;
  let rechecking = false;

  while (!link.signal.aborted) {
    const startedAt = clock.now().uptime;
    try {
      const outcome = await poll(polling, hold);
      if (outcome === "unpaired") return outcome;
      problem.end("The schedule is up to date again");
      failures = 0;
      const early = SHORTEST_HOLD - (clock.now().uptime - startedAt);
      if (hold && !outcome.changed && early > 0) await link.pause(early);
      // A doubtful time gets one quick poll, and not a run of them over a link that is always slow.
      rechecking = !outcome.timeSettled && !rechecking;
      hold = !rechecking;
    } catch (error) {
      if (link.signal.aborted) break;
      problem.raise(`Cannot update the schedule (${errorCause(error)}); still trying`);
      hold = false;
      await link.backOff(failures++);
    }
  }
  return "stopped";
}
