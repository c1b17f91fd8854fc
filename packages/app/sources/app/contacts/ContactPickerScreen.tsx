import { memo, useState } from "react";
import { EmptyState } from "@/components/EmptyState";
import { Loading } from "@/components/Loading";
import { Page } from "@/components/Page";
import { PillButton } from "@/components/PillButton";
import { openSystemSettings, shareMoreContacts } from "@/contacts/addressBook";
import type { PickedGuest } from "@/contacts/types";
import { useAddressBook } from "@/contacts/useAddressBook";
import { inform } from "@/dialogs";
import { useTask } from "@/hooks/useTask";
import { useProperty } from "@/sync/hooks";
import { text } from "@/text";
import type { ScreenProps } from "../routes";
import { ContactList } from "./ContactList";
import { ManualGuestForm } from "./ManualGuestForm";

const words = text.contacts;

export const ContactPickerScreen = memo(function ContactPickerScreen({
  navigation,
  route,
}: ScreenProps<"ContactPicker">) {
  const { country } = useProperty();
  const { book, error, refetch } = useAddressBook();
  /** What had been searched for when the host chose manual entry. */
  const [manual, setManual] = useState<string | null>(null);

  const pick = (picked: PickedGuest) =>
    navigation.popTo("ReservationForm", { picked }, { merge: true });
  const openSettings = useTask(async () => {
    if (await openSystemSettings()) return;
    await inform(words.settingsElsewhere.title, words.settingsElsewhere.message);
  });
  const shareMore = useTask(async () => {
    await shareMoreContacts();
    await refetch();
  });

  if (manual !== null || book?.access === "none") {
    return (
      <ManualGuestForm
        present={route.params.guest}
        searched={manual ?? ""}
        country={country}
        onDone={(guest) => pick({ guest })}
        onBack={book?.access === "none" ? undefined : () => setManual(null)}
      />
    );
  }
  if (book && book.access !== "denied") {
    return (
      <ContactList
        contacts={book.contacts}
        country={country}
        onPick={pick}
        onManual={setManual}
        onShareMore={book.access === "limited" ? shareMore.run : undefined}
      />
    );
  }
  if (!book && !error) return <Loading />;
  return (
    <Page>
      <EmptyState icon="people-outline" {...(book ? words.denied : words.unreadable)}>
        {book ? (
          <PillButton label={words.openSettings} onPress={openSettings.run} />
        ) : (
          <PillButton label={text.common.tryAgain} onPress={() => void refetch()} />
        )}
        <PillButton label={words.manual} kind="secondary" onPress={() => setManual("")} />
      </EmptyState>
    </Page>
  );
});
