import { tidyEmail, tidyPhone, type GuestFields } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { StyleSheet } from "react-native-unistyles";
import { InputRow } from "@/components/InputRow";
import { PillButton, type Action } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { Section } from "@/components/Section";
import { useProperty } from "@/sync/hooks";
import { text } from "@/text";
import { doubtAbout } from "./phoneQuestion";
import { withSwitch } from "./reservationRoutes";
import type { SectionProps } from "./sectionProps";

const words = text.reservationForm;

export function GuestSection({ draft, fields, change, errorAt }: SectionProps) {
  const navigation = useNavigation();
  const { country } = useProperty();
  const { guest, picked } = draft;
  // Every number is doubtful while it is half typed.
  const [typing, setTyping] = useState(false);
  const doubt = draft.routes.sendSms ? doubtAbout(guest.phone, country) : null;
  const warning = doubt?.proposal || !typing ? doubt?.message : undefined;
  const saved = tidyPhone(guest.phone, country);

  const set = (changes: Partial<GuestFields>) => change({ guest: { ...guest, ...changes } });
  const offer = (field: "phone" | "email") => (value: string) => ({
    label: words.use(value),
    onPress: () => set({ [field]: value }),
  });
  const phones = [...(doubt?.proposal ? [doubt.proposal] : []), ...(picked?.phones ?? [])]
    .filter((phone) => tidyPhone(phone, country) !== saved)
    .map(offer("phone"));
  const emails = (picked?.emails ?? [])
    .filter((email) => email !== tidyEmail(guest.email ?? ""))
    .map(offer("email"));
  const leftOut = (field: "phone" | "email") =>
    guest[field] && fields.guest[field] === null ? words.leftOut : undefined;

  /** For a field that is wanted only because its channel is on. */
  const turnOff = (channel: "sms" | "email", value: string | null) =>
    value
      ? undefined
      : {
          label: words.turnOff[channel],
          onPress: () => change({ routes: withSwitch(draft.routes, channel, false) }),
        };

  return (
    <Section caption={words.guest}>
      <InputRow
        label={words.name}
        placeholder={words.namePlaceholder}
        autoCapitalize="words"
        autoComplete="off"
        autoCorrect={false}
        value={guest.displayName}
        onChangeText={(displayName) =>
          set({ displayName, contactId: displayName ? guest.contactId : null })
        }
        error={errorAt("guest.displayName") ?? errorAt("guest.contactId")}
        trailing={
          <PillButton
            compact
            kind={guest.displayName ? "secondary" : "primary"}
            label={guest.displayName ? words.change : words.chooseGuest}
            spoken={guest.displayName ? words.changeGuest(guest.displayName) : undefined}
            onPress={() => navigation.navigate("ContactPicker", { guest })}
          />
        }
      />
      <>
        <InputRow
          label={words.phone}
          placeholder={words.phonePlaceholder}
          inputMode="tel"
          autoComplete="off"
          value={guest.phone ?? ""}
          onChangeText={(phone) => set({ phone })}
          onFocus={() => setTyping(true)}
          onBlur={() => setTyping(false)}
          hint={
            warning ??
            leftOut("phone") ??
            (saved && saved !== guest.phone?.trim() ? words.sendsTo(saved) : undefined)
          }
          hintInk={warning || leftOut("phone") ? "warning" : undefined}
          error={errorAt("guest.phone")}
          remedy={turnOff("sms", saved)}
        />
        <Offers offers={phones} />
      </>
      <>
        <InputRow
          label={words.email}
          placeholder={words.emailPlaceholder}
          inputMode="email"
          autoCapitalize="none"
          autoComplete="off"
          autoCorrect={false}
          value={guest.email ?? ""}
          onChangeText={(email) => set({ email })}
          hint={leftOut("email")}
          hintInk="warning"
          error={errorAt("guest.email")}
          remedy={turnOff("email", fields.guest.email)}
        />
        <Offers offers={emails} />
      </>
    </Section>
  );
}

/** Other values for the field above, each one tap away. */
function Offers({ offers }: { offers: Action[] }) {
  if (offers.length === 0) return null;
  return (
    <Box style={styles.offers}>
      {offers.map((offer, index) => (
        <PillButton key={index} {...offer} kind="secondary" compact />
      ))}
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  offers: {
    alignItems: "flex-start",
    gap: theme.space.sm,
    paddingHorizontal: theme.space.lg,
    paddingBottom: theme.space.md,
  },
}));
