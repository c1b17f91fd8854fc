import { checkGuest, tidyGuest, type GuestFields } from "@bbac/core";
import { judgePhone } from "@bbac/core/phones";
import { InputRow } from "@/components/InputRow";
import { Page } from "@/components/Page";
import { PillButton } from "@/components/PillButton";
import { Section } from "@/components/Section";
import { readGuest } from "@/contacts/pickedGuest";
import { useTypedFields } from "@/hooks/useTypedFields";
import { useFormErrors } from "@/hooks/useFormErrors";
import { useLeaveGuard } from "@/hooks/useLeaveGuard";
import { text } from "@/text";

const words = text.contacts;

function fieldFor(searched: string): keyof GuestFields {
  if (searched.includes("@")) return "email";
  return /\p{L}/u.test(searched) ? "displayName" : "phone";
}

interface Props {
  /** The guest that the reservation form holds. */
  present: GuestFields;
  /** A search that found no one fills its field. */
  searched: string;
  country: string | null;
  onDone: (guest: GuestFields) => void;
  /** Where Back leads, if there is a step before this one. */
  onBack?: () => void;
}

export function ManualGuestForm({ present, searched, country, onDone, onBack }: Props) {
  const { draft, unsaved, setter } = useTypedFields({
    ...present,
    ...(searched.trim() && { [fieldFor(searched)]: searched }),
  });
  // The reservation form proposes the right number, so it need not be readable yet.
  const mendable = judgePhone(draft.phone ?? "", country).is === "proposal";
  const refusals = checkGuest(tidyGuest({ ...draft, ...(mendable && { phone: null }) }, country));
  const { refusedSaves, errorAt, showErrors } = useFormErrors(refusals);
  const allowLeaving = useLeaveGuard(unsaved, onBack);

  function finish() {
    if (refusals.length > 0) return showErrors();
    allowLeaving();
    const contactId = draft.displayName === present.displayName ? present.contactId : null;
    onDone(readGuest({ ...draft, contactId }, country));
  }

  const field = (name: "displayName" | "phone" | "email") => ({
    value: draft[name] ?? "",
    onChangeText: setter(name),
    onSubmitEditing: finish,
    error: errorAt(`guest.${name}`),
    autoCorrect: false,
    // The phone would offer the host's own details.
    autoComplete: "off" as const,
  });

  return (
    <Page refusedSaves={refusedSaves}>
      <Section caption={words.manual} footnote={words.manualFootnote}>
        <InputRow label={words.name} autoFocus autoCapitalize="words" {...field("displayName")} />
        <InputRow label={words.phone} inputMode="tel" {...field("phone")} />
        <InputRow label={words.email} inputMode="email" autoCapitalize="none" {...field("email")} />
      </Section>
      <PillButton label={words.done} onPress={finish} />
    </Page>
  );
}
