import { LastingProblem, SERVER_SILENCE, type ServerLink, type Warn } from "@bbac/controller/parts";
import { errorCause, MINUTE, type LockReport } from "@bbac/core/protocol";
import type { Bell } from "./bell";

export interface Draft {
  report: Omit<LockReport, "processId" | "sequence">;
  /** Stays the same for as long as the report would tell the server nothing new. */
  gist: string;
}

interface Sending {
  link: ServerLink;
  processId: string;
  /** Null while there is nothing to say yet. */
  draft(): Draft | null;
  bell: Bell;
  warn: Warn;
}

/** Keeps the server's account of a lock up to date, until the link ends. */
export async function sendReports({ link, processId, draft, bell, warn }: Sending): Promise<void> {
  const problem = new LastingProblem(warn);
  let [told, sequence, failures] = ["", 0, 0];
  while (!link.signal.aborted) {
    const next = draft();
    if (!next || next.gist === told) {
      await bell.wait(MINUTE, link.signal);
      continue;
    }
    try {
      // A report whose answer is lost may still have arrived.
      told = "";
      const json = { processId, sequence: ++sequence, ...next.report };
      const { status } = await link.call("/lock", { json, silenceMs: SERVER_SILENCE });
      if (status !== 204) throw new Error(`HTTP ${status}`);
      [told, failures] = [next.gist, 0];
      problem.end("The server hears about the lock again");
    } catch (error) {
      if (link.signal.aborted) break;
      problem.raise(`Cannot report on the lock (${errorCause(error)}); still trying`);
      await link.backOff(failures++);
    }
  }
}
