import type { CompactSchedule, Schedule } from "@bbac/core/protocol";

interface Window {
  from: number;
  until: number;
  revoked: boolean;
  reservationId: string;
}

/** A schedule, indexed so that a decision costs the same however many entries there are. */
export interface CodeBook {
  codeLength: number;
  lockoutClearedAt: number | null;
  windowsByCode: ReadonlyMap<string, readonly Window[]>;
}

export type Judgement =
  | { result: "valid" | "early" | "expired" | "revoked"; reservationId: string }
  | { result: "unknown"; reservationId?: undefined };

type Contents<Form> = Omit<Form, "serial" | "revision">;

export function indexSchedule(schedule: Contents<Schedule> | Contents<CompactSchedule>): CodeBook {
  const holders =
    "entries" in schedule
      ? schedule.entries.map(({ code, revoked, reservationId, validFrom, validUntil }) => ({
          code,
          revoked,
          reservationId,
          times: [Date.parse(validFrom), Date.parse(validUntil)],
        }))
      : schedule.holders;
  const windowsByCode = new Map<string, Window[]>();
  for (const { code, revoked, reservationId, times } of holders) {
    const windows = windowsByCode.get(code) ?? [];
    windowsByCode.set(code, windows);
    for (let index = 0; index < times.length; index += 2) {
      const [from = 0, until = 0] = [times[index], times[index + 1]];
      windows.push({ from, until, revoked, reservationId });
    }
  }
  const { codeLength, lockoutClearedAt: cleared } = schedule;
  return { codeLength, lockoutClearedAt: cleared ? Date.parse(cleared) : null, windowsByCode };
}

const distance = ({ from, until }: Window, time: number) => Math.max(from - time, time - until, 0);

export function judge(book: CodeBook, code: string, time: number): Judgement {
  // Of reservations that share a code, the guest at the door most likely has the nearest uncancelled one.
  const windows = (book.windowsByCode.get(code) ?? []).toSorted(
    (a, b) => Number(a.revoked) - Number(b.revoked) || distance(a, time) - distance(b, time),
  );
  const precedence = [
    ["valid", ({ revoked, from, until }: Window) => !revoked && from <= time && time < until],
    ["early", ({ revoked, from }: Window) => !revoked && time < from],
    ["expired", ({ revoked, until }: Window) => !revoked && until <= time],
    ["revoked", ({ revoked }: Window) => revoked],
  ] as const;
  for (const [result, applies] of precedence) {
    const window = windows.find(applies);
    if (window) return { result, reservationId: window.reservationId };
  }
  return { result: "unknown" };
}

/** Whose code this is, where that can be told without the time. */
export function soleHolder(book: CodeBook, code: string): string | undefined {
  const [first, ...others] = (book.windowsByCode.get(code) ?? []).map((it) => it.reservationId);
  return others.every((holder) => holder === first) ? first : undefined;
}

/** Whether `older` opens, after `time`, for a code or at a moment that `newer` does not. */
export function opensMore(older: CodeBook, newer: CodeBook, time: number): boolean {
  const stillGiven = (code: string, { from, until }: Window) =>
    newer.windowsByCode
      .get(code)
      ?.some((it) => !it.revoked && it.from <= Math.max(from, time) && until <= it.until);
  return [...older.windowsByCode].some(([code, windows]) =>
    windows.some((window) => !window.revoked && window.until > time && !stillGiven(code, window)),
  );
}
