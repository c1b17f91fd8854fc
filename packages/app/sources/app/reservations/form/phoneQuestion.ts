import { tidyPhone, type ReservationFields } from "@bbac/core";
import { judgePhone } from "@bbac/core/phones";
import type { Question } from "@/dialogs/question";
import { text } from "@/text";
import type { Draft } from "./draft";

const words = text.reservationForm.phoneDoubt;

export interface PhoneDoubt {
  message: string;
  /** The number that the host probably meant. */
  proposal?: string;
  /** What is saved if the host insists. */
  asTyped: string | null;
}

export function doubtAbout(typed: string | null, country: string | null): PhoneDoubt | null {
  if (!typed) return null;
  const judged = judgePhone(typed, country);
  if (judged.is === "proposal") {
    return {
      message: words.meant(judged.number),
      proposal: judged.number,
      asTyped: judged.asTyped,
    };
  }
  return judged.is === "doubtful"
    ? { message: words.notMobile(judged.number), asTyped: judged.number }
    : null;
}

/** What to ask before the code would first be texted to a doubtful number. It answers a number. */
export function phoneQuestion(
  { guest, routes }: Draft,
  previous: ReservationFields | null,
  country: string | null,
): Question<string> | null {
  const accepted = previous?.sendSms && previous.guest.phone === tidyPhone(guest.phone, country);
  const doubt = routes.sendSms && !accepted ? doubtAbout(guest.phone, country) : null;
  if (!doubt) return null;
  const { proposal, asTyped } = doubt;
  return {
    title: words.title,
    message: proposal
      ? words.meantFor(guest.phone ?? "", proposal)
      : `${doubt.message} ${words.risk}`,
    choices: [
      proposal
        ? { label: text.reservationForm.use(proposal), value: proposal, kind: "preferred" }
        : undefined,
      asTyped ? { label: words.keep(asTyped), value: asTyped, kind: "plain" } : undefined,
    ],
  };
}
