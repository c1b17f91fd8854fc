import type { Grant, Window } from "./grant";

/** One holder's window on a door. */
export interface Turn extends Window {
  holderId: string;
}

/** Who may open a door now, and whose window begins next. Several may begin at one instant. */
export function turnsAt(keypadId: string, grants: readonly Grant[], now: number) {
  const turns: Turn[] = grants
    .filter((grant) => !grant.revoked && grant.keypadIds.includes(keypadId))
    .flatMap(({ holderId, windows }) => windows.map((window) => ({ holderId, ...window })))
    .filter(({ until }) => until > now)
    .sort((a, b) => a.from - b.from);
  const nextStart = turns.find(({ from }) => from > now)?.from;
  return {
    present: turns.filter(({ from }) => from <= now),
    next: turns.filter(({ from }) => from === nextStart),
  };
}
