import {
  windowsLeft,
  type Absence,
  type Confirmation,
  type DoorState,
  type Grant,
} from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import { text } from "@/text";
import { describeRecent, doorNames, keypadOf, type House } from "../reservations/house";
import { doorConfirmations, grantOf, type Holder } from "./holders";
import {
  goodNews,
  problemRemarks,
  runningOutRemarks,
  staleRemarks,
  stateOf,
  willConfirm,
} from "./remarks";

const words = text.doors;

const isLive = (grant: Grant, { now }: House) => windowsLeft(grant, now).length > 0;

/** A code that waits for its turn is no warning until that has come. */
function absenceRemark({ why, goesOnAt }: Absence, state: DoorState, house: House): Remark {
  const turn = Date.parse(goesOnAt ?? "");
  if (turn > house.now)
    return { tone: "neutral", message: words.goesOn(describeRecent(turn, house)) };
  const waitingHelps = why === "waiting" && state.is !== "silent";
  return { tone: waitingHelps ? "waiting" : "error", message: words.absent[why] };
}

/** Whether one door has a grant as it is now. Nothing, where the door's state says why not. */
export function holdingRemark(
  { keypadId, assigned, confirmed, oldCodeUntil, absent }: Confirmation,
  grant: Grant,
  house: House,
): Remark | null {
  const keypad = keypadOf(keypadId, house);
  if (!keypad || !assigned) return null;
  const state = stateOf(keypad, house);
  if (!willConfirm(state)) return null;
  const certain = confirmed && !keypad.unknownSchedule;
  if (isLive(grant, house)) {
    if (absent) return absenceRemark(absent, state, house);
    if (!certain) return { tone: "waiting", message: words.unconfirmed };
    const [runningOut] = grant.weekly ? runningOutRemarks(keypad, house) : [];
    return runningOut ?? goodNews(keypad.lock ? words.onLock : words.confirmed, state, house);
  }
  const removed = grant.revoked && certain && !oldCodeUntil;
  return removed ? { tone: "neutral", message: words.removed } : null;
}

/** What is wrong with one door, as far as it bears on a grant. */
export function doorProblems(
  { keypadId, oldCodeUntil }: Confirmation,
  grant: Grant,
  house: House,
): Remark[] {
  const keypad = keypadOf(keypadId, house);
  if (!keypad) return [];
  const matters = oldCodeUntil !== null || isLive(grant, house);
  return matters ? problemRemarks(keypad, house) : staleRemarks(keypad, house);
}

/** One line for all the doors that a code which was taken back may open. */
export function oldCodeRemark(holder: Holder, house: House): Remark | null {
  const doors = doorConfirmations(holder, house).flatMap(({ keypadId, oldCodeUntil }) =>
    oldCodeUntil ? [keypadId] : [],
  );
  if (doors.length === 0) return null;
  return { tone: "warning", message: words.oldCode(doorNames(doors, house)) };
}

/** One line for the doors that lack the code. */
export function lackRemark(holder: Holder, house: House): Remark | null {
  const grant = grantOf(holder, house);
  const lacking = doorConfirmations(holder, house).flatMap((door) => {
    const remark = holdingRemark(door, grant, house);
    const settled = !remark || remark.tone === "good" || remark.tone === "neutral";
    return settled ? [] : [{ keypadId: door.keypadId, ...remark }];
  });
  const worst = lacking.find(({ tone }) => tone !== "waiting") ?? lacking[0];
  if (!worst) return null;
  const { tone, message } = worst;
  const alike = lacking.flatMap((it) => (it.message === message ? [it.keypadId] : []));
  if (alike.length === grant.keypadIds.length) return { tone, message };
  return { tone, message: text.reservations.atDoor(doorNames(alike, house), message) };
}
