import { grantVerdict, isOpen, type Verdict } from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import { text } from "@/text";
import type { Tone } from "@/theme";
import {
  describeAsOf,
  describeInstant,
  describeRecent,
  doorName,
  type House,
} from "../reservations/house";
import { doorConfirmations, grantOf, holdersIn, nameOf, type Holder } from "./holders";
import { doorReason } from "./remarks";

const words = text.verdict;

const remark = (tone: Tone, lead: string, reason: string): Remark => ({
  tone,
  message: words.sentence(lead, reason),
});

const CERTAIN: readonly Verdict["is"][] = ["opens", "early", "ended", "revoked", "shutOut"];

function describe(verdict: Verdict, house: House): Remark {
  const asOf = describeAsOf(house);
  const say = (tone: Tone, lead: "no" | "notYet" | "mayNot" | "mayStill", reason: string) =>
    remark(tone, asOf ? words.dated[lead](asOf) : words.lead[lead], reason);
  const door = "keypadId" in verdict ? doorName(verdict.keypadId, house) : "";

  switch (verdict.is) {
    case "opens":
      return asOf
        ? { tone: "neutral", message: words.dated.opens(asOf) }
        : { tone: "good", message: words.opens };
    case "shouldOpen": {
      const when = describeRecent(verdict.since, house);
      const message = asOf
        ? words.dated.shouldOpen(asOf, door, when)
        : words.shouldOpen(door, when);
      return { tone: "warning", message };
    }
    case "early":
      return say("waiting", "notYet", words.early(describeInstant(verdict.from, house)));
    case "ended":
      return say("neutral", "no", words.ended(describeInstant(verdict.until, house)));
    case "revoked":
      return say("neutral", "no", words.cancelled);
    case "shutOut":
      return say("error", "no", doorReason(verdict.door, door, house));
    case "mayNotOpen":
      return say("warning", "mayNot", doorReason(verdict.door, door, house));
    case "mayOpen":
      return say("warning", "mayStill", words.leak[verdict.because](door));
    case "shared": {
      const sharer = holdersIn(house).find(({ id }) => id === verdict.holderId);
      return say("warning", "mayStill", words.shared(sharer ? nameOf(sharer) : ""));
    }
  }
}

/** Whether the code opens the door right now, and if not, why. It says yes or no only when sure. */
export function verdictOn(holder: Holder, house: House): Remark {
  const { id, accessCode, syncState } = holder;
  const grant = grantOf(holder, house);
  if (syncState === "failed") return remark("error", words.lead.unconfirmed, words.refused);
  if (syncState === "pending" && isOpen(grant, house.now)) {
    return remark("waiting", words.lead.unconfirmed, words.pending);
  }

  const verdict = grantVerdict(grant, {
    ...house,
    confirmations: doorConfirmations(holder, house),
    others: holdersIn(house)
      .filter((other) => other.accessCode === accessCode && other.id !== id && other.onServer)
      .map((other) => grantOf(other, house)),
  });
  if (syncState === "pending" && verdict.is === "mayOpen") {
    return remark("warning", words.lead.mayStill, words.pending);
  }
  if (house.clocksDiffer && CERTAIN.includes(verdict.is)) {
    return remark("warning", words.lead.unsure, words.clocksDiffer);
  }
  return describe(verdict, house);
}
