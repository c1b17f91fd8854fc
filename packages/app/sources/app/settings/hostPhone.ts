import { judgePhone } from "@bbac/core/phones";
import { choose } from "@/dialogs";
import { text } from "@/text";

const words = text.settings.phoneDoubt;

/** The number to save, asking if it is not plainly a mobile. Undefined if the host backs out. */
export async function agreedPhone(typed: string, country: string | null) {
  const judged = judgePhone(typed, country);
  // The form's own rules say what is wrong with an unreadable one.
  if (judged.is === "unreadable") return typed;
  if (judged.is === "mobile") return judged.number;
  const proposal = judged.is === "proposal" ? judged.number : null;
  const asTyped = judged.is === "proposal" ? judged.asTyped : judged.number;
  return choose({
    title: words.title,
    message: proposal ? words.meant(proposal) : words.notMobile(judged.number),
    choices: [
      proposal ? { label: words.use(proposal), value: proposal, kind: "preferred" } : undefined,
      asTyped ? { label: words.keep(asTyped), value: asTyped, kind: "plain" } : undefined,
    ],
  });
}
