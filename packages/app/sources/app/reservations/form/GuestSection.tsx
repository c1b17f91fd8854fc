import { toE164 } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { InputRow } from "@/components/InputRow";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { useProperty } from "@/sync/hooks";
import { text } from "@/text";
import type { SectionProps } from "./sectionProps";

const words = text.reservationForm;

export function GuestSection({ draft: { guest }, change, errorAt }: SectionProps) {
  const navigation = useNavigation();
  const savedPhone = toE164(guest.phone ?? "", useProperty().country);
  return (
    <Section caption={words.guest}>
      <Row
        icon="person-circle-outline"
        title={guest.displayName || words.chooseGuest}
        aria-label={guest.displayName ? words.changeGuest(guest.displayName) : words.chooseGuest}
        error={errorAt("guest.displayName") ?? errorAt("guest.contactId")}
        chevron
        onPress={() => navigation.navigate("ContactPicker")}
      />
      <InputRow
        label={words.phone}
        placeholder={words.phonePlaceholder}
        inputMode="tel"
        autoComplete="off"
        value={guest.phone ?? ""}
        onChangeText={(phone) => change({ guest: { ...guest, phone } })}
        hint={savedPhone && savedPhone !== guest.phone ? words.sendsTo(savedPhone) : undefined}
        error={errorAt("guest.phone")}
      />
      <InputRow
        label={words.email}
        placeholder={words.emailPlaceholder}
        inputMode="email"
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        value={guest.email ?? ""}
        onChangeText={(email) => change({ guest: { ...guest, email } })}
        error={errorAt("guest.email")}
      />
    </Section>
  );
}
