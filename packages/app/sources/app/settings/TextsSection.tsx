import { checkProperty, composeMessage, smsParts, type PropertyFields } from "@bbac/core";
import { StyleSheet } from "react-native-unistyles";
import { InputRow } from "@/components/InputRow";
import { Label } from "@/components/Label";
import { Box } from "@/components/primitives";
import { Section } from "@/components/Section";
import { text } from "@/text";
import { instantsOf, nextDates } from "../reservations/form/reservationDates";
import type { House } from "../reservations/house";
import type { SettingsForm } from "./settingsForm";

const words = text.settings;

/** For a made-up guest, in the house's first room. */
function exampleMessage(property: PropertyFields, { keypads, now }: House) {
  const stand = { id: "", name: words.preview.room, roomLabel: "", codeLength: 6 };
  const room = keypads.find(({ kind }) => kind === "room") ?? stand;
  const entrances = keypads.filter(({ kind }) => kind === "entrance");
  return composeMessage(property, [room, ...entrances], {
    guest: { displayName: words.preview.guest, phone: null, email: null, contactId: null },
    keypadId: room.id,
    extraKeypadIds: entrances.map(({ id }) => id),
    ...instantsOf(nextDates(property, now), property.timeZone),
    accessCode: "12345678".slice(0, room.codeLength),
    guestHolds: {},
  });
}

export function TextsSection({ form, house }: { form: SettingsForm; house: House }) {
  const { sms, emailSubject, emailText } = exampleMessage(form.fields, house);
  const refusals = checkProperty(form.fields);

  function template(name: "smsTemplate" | "emailSubject" | "emailTemplate", filled: string) {
    const input = form.input(name);
    const multiline = name !== "emailSubject";
    const problem = refusals.find(({ field }) => field === name)?.message;
    return (
      <>
        <InputRow
          {...input}
          multiline={multiline}
          scrollEnabled={!multiline}
          hint={problem}
          hintInk="warning"
        />
        {!problem && (
          <Box style={styles.preview}>
            <Label size="small" ink="secondary">
              {name === "smsTemplate"
                ? words.preview.parts(smsParts(filled))
                : words.preview.caption}
            </Label>
            <Label size="detail">{filled}</Label>
          </Box>
        )}
      </>
    );
  }

  return (
    <Section caption={words.messages} footnote={words.placeholders}>
      {template("smsTemplate", sms)}
      {template("emailSubject", emailSubject)}
      {template("emailTemplate", emailText)}
    </Section>
  );
}

const styles = StyleSheet.create((theme) => ({
  preview: {
    gap: theme.space.xs,
    marginHorizontal: theme.space.lg,
    marginBottom: theme.space.md,
    padding: theme.space.md,
    borderRadius: theme.space.md,
    backgroundColor: theme.color.inset,
  },
}));
