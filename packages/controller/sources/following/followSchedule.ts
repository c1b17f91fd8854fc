import {
  errorCause,
  FORM_HEADER,
  REPORT_HEADER,
  scheduleEntrySchema,
  SECOND,
} from "@bbac/core/protocol";
import type { Reply } from "../network/http";
import { isHold, isRetirement, SERVER_SILENCE, type ServerLink } from "../network/serverLink";
import { LastingProblem, type Warn } from "../output";
import type { DoorClock } from "../time/doorClock";
import type { ScheduleStore } from "../schedule/scheduleStore";
import type { Reporter } from "./reporter";

const WAIT_SECONDS = 25;
/** The least time between polls that bring nothing, should a server or proxy not hold them. */
const SHORTEST_WAIT = SECOND;
const HELD =
  "The server was restored, and keeps its schedule back until the host releases this door";

const instantSchema = scheduleEntrySchema.shape.validFrom;

interface Polling {
  link: ServerLink;
  store: ScheduleStore;
  clock: DoorClock;
  reporter: Reporter;
  warn: Warn;
  onAnswer(): void;
  onStored(revision: string): void;
}

type Outcome = "unpaired" | "dropped" | { changed: boolean; held: boolean; timeSettled: boolean };

function complaint({ status }: Reply): string {
  if (status === 200) return "the reply is not a whole schedule for this keypad";
  return status === 401 ? "the server does not know this controller" : `HTTP ${status}`;
}

/** `dropped` ends the wait for an answer, but never an answer that has begun to arrive. */
async function ask({ link, store, clock, reporter }: Polling, wait: boolean, dropped: AbortSignal) {
  const request = new AbortController();
  const drop = () => request.abort();
  if (wait) dropped.addEventListener("abort", drop);

  const known = store.storedRevision;
  const sentAt = clock.now().uptime;
  let receivedAt = sentAt;
  try {
    const reply = await link.call("", {
      headers: {
        [FORM_HEADER]: "compact",
        [REPORT_HEADER]: JSON.stringify(reporter.report()),
        ...(known !== null && { "if-none-match": `"${known}"` }),
        ...(wait && { prefer: `wait=${WAIT_SECONDS}` }),
      },
      silenceMs: SERVER_SILENCE + (wait ? WAIT_SECONDS * SECOND : 0),
      signal: request.signal,
      onHeaders() {
        receivedAt = clock.now().uptime;
        dropped.removeEventListener("abort", drop);
      },
    });
    return { reply, known, sentAt, receivedAt };
  } catch (error) {
    if (request.signal.aborted) return "dropped";
    throw error;
  }
}

async function poll(polling: Polling, wait: boolean, dropped: AbortSignal): Promise<Outcome> {
  const { store, clock } = polling;
  const answer = await ask(polling, wait, dropped);
  if (answer === "dropped") return answer;
  const { reply, known, ...uptimes } = answer;
  if (isRetirement(reply)) return "unpaired";

  const schedule = reply.status === 200 ? store.validate(reply.json) : null;
  const held = isHold(reply);
  const unchanged = held || (reply.status === 304 && known !== null);
  if (!schedule && !unchanged) throw new Error(complaint(reply));

  const { data: time } = instantSchema.safeParse(reply.headers["server-time"]);
  const reading = time ? { serverTime: Date.parse(time), ...uptimes } : null;
  if (reading) await clock.consult(reading);
  // Time and schedule change in one step: a door that has just learnt the time must not decide by
  // the schedule that it had before.
  const timeSettled = !reading || clock.learn(reading).settled;
  const changed = schedule !== null && schedule.revision !== known;
  const [stored] = await Promise.all([
    !changed || store.replace(schedule, clock.now().time),
    clock.saveIfMoved(),
  ]);

  polling.onAnswer();
  if (!stored) throw new Error("it cannot be stored, so it holds only until a restart");
  if (changed) polling.onStored(schedule.revision);
  return { changed, held, timeSettled };
}

/** Keeps the schedule, the time and the report in step with the server, until stopped or retired. */
export async function followSchedule(polling: Polling): Promise<"stopped" | "unpaired"> {
  const { link, clock, reporter } = polling;
  const problem = new LastingProblem(polling.warn);
  let failures = 0;
  let wait = false;
  let rechecking = false;

  while (!link.signal.aborted) {
    const startedAt = clock.now().uptime;
    const news = reporter.watch();
    try {
      const outcome = await poll(polling, wait, news);
      if (outcome === "unpaired") return outcome;
      if (outcome === "dropped") continue;
      if (outcome.held) problem.raise(HELD);
      else problem.end("The schedule is up to date again");
      failures = 0;
      const early = SHORTEST_WAIT - (clock.now().uptime - startedAt);
      if (wait && !outcome.changed && early > 0 && !news.aborted) await link.pause(early, news);
      // A doubtful time gets one quick poll, and not a run of them over a link that is always slow.
      rechecking = !outcome.timeSettled && !rechecking;
      wait = !rechecking;
    } catch (error) {
      if (link.signal.aborted) break;
      problem.raise(`Cannot update the schedule (${errorCause(error)}); still trying`);
      wait = false;
      await link.backOff(failures++);
    }
  }
  return "stopped";
}
