import { checkGuest, tidyGuest, type GuestFields } from "@bbac/core";
import { InputRow } from "@/components/InputRow";
import { Page } from "@/components/Page";
import { PillButton } from "@/components/PillButton";
import { Section } from "@/components/Section";
import { useTypedFields } from "@/hooks/useTypedFields";
import { useFormErrors } from "@/hooks/useFormErrors";
import { useLeaveGuard } from "@/hooks/useLeaveGuard";
import { text } from "@/text";

const words = text.contacts;

const NO_GUEST: GuestFields = { displayName: "", phone: "", email: "", contactId: null };

function fieldFor(searched: string): keyof GuestFields {
  if (searched.includes("@")) return "email";
  return /\p{L}/u.test(searched) ? "displayName" : "phone";
}

interface Props {
  /** A search that found no one starts the form off. */
  searched: string;
  country: string | null;
  onDone: (guest: GuestFields) => void;
}

export function ManualGuestForm({ searched, country, onDone }: Props) {
  const { draft, unsaved, setter } = useTypedFields({
    ...NO_GUEST,
    [fieldFor(searched)]: searched,
  });
  const guest = tidyGuest(draft, country);
  const refusals = checkGuest(guest);
  const { refusedSaves, errorAt, showErrors } = useFormErrors(refusals);
  const allowLeaving = useLeaveGuard(unsaved);

  function finish() {
    if (refusals.length > 0) return showErrors();
    allowLeaving();
    onDone(guest);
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
