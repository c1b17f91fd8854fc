import {
  checkKeypad,
  DEFAULT_CODE_LENGTH,
  keypadKindSchema,
  LIMITS,
  tidyKeypad,
  type KeypadFields,
} from "@bbac/core";
import { memo, useState } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Callout } from "@/components/Callout";
import { FieldError } from "@/components/FieldError";
import { InputRow } from "@/components/InputRow";
import { Gone } from "@/components/Gone";
import { Page } from "@/components/Page";
import { Box } from "@/components/primitives";
import { Section } from "@/components/Section";
import { Segments } from "@/components/Segments";
import { StatusLine } from "@/components/StatusLine";
import { useTypedFields } from "@/hooks/useTypedFields";
import { useFormErrors } from "@/hooks/useFormErrors";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useLeaveGuard } from "@/hooks/useLeaveGuard";
import { useTask } from "@/hooks/useTask";
import { newId } from "@/sync/random";
import { text } from "@/text";
import { liveReservationsAt, staffCodesAt } from "../reservations/house";
import { useHouse } from "../reservations/useHouse";
import type { ScreenProps } from "../routes";
import { useKeypadActions } from "./useKeypadActions";

const words = text.keypads;

const BLANK: KeypadFields = {
  name: "",
  roomLabel: "",
  serial: "",
  codeLength: DEFAULT_CODE_LENGTH,
  kind: "room",
};

const KINDS = keypadKindSchema.options.map((value) => ({ value, label: words.kinds[value] }));

const LENGTHS = Array.from({ length: LIMITS.maxCodeLength + 1 }, (_, value) => ({
  value,
  label: String(value),
})).slice(LIMITS.minCodeLength);

export const KeypadFormScreen = memo(function KeypadFormScreen({
  navigation,
  route: { params },
}: ScreenProps<"KeypadForm">) {
  const [id] = useState(() => params?.id ?? newId());
  const house = useHouse();
  const { keypads } = house;
  const actions = useKeypadActions();

  const stored = keypads.find((keypad) => keypad.id === id);
  const gone = params?.id !== undefined && !stored;
  const { draft, was, unsaved, setter } = useTypedFields<KeypadFields>(stored ?? BLANK);
  const fields = tidyKeypad(draft);
  const refusals = checkKeypad(fields, {
    // A refused change is not what the server holds, so putting it right must not count as one.
    previous: stored && stored.syncState !== "failed" ? stored : null,
    otherSerials: keypads.filter((other) => other.id !== id).map(({ serial }) => serial),
    hasLiveReservations: liveReservationsAt(id, house).length > 0,
    hasStaffCodes: staffCodesAt(id, house).length > 0,
  });
  const { refusedSaves, errorAt, showErrors } = useFormErrors(refusals, Boolean(stored?.refusal));
  const allowLeaving = useLeaveGuard(unsaved && !gone);

  const save = useTask(async () => {
    // The screen can still be tapped while it slides away.
    if (!navigation.isFocused()) return;
    if (refusals.length > 0) return showErrors();
    const needed = unsaved || stored?.syncState === "failed";
    if (needed && !(await actions.save(id, { fields, was: tidyKeypad(was) }, stored))) return;
    allowLeaving();
    if (params?.thenBook) navigation.replace("ReservationForm");
    else navigation.goBack();
  });
  useHeaderAction(gone ? null : text.common.save, save.run);

  if (gone) return <Gone title={words.gone} />;

  const input = (name: "name" | "roomLabel" | "serial") => ({
    label: words[name],
    value: draft[name],
    onChangeText: setter(name),
    error: errorAt(name),
  });

  return (
    <Page refusedSaves={refusedSaves}>
      {params?.thenBook && <Callout tone="neutral" title={words.firstKeypad} />}
      {stored?.refusal && (
        <Callout tone="error" title={text.common.notSaved} message={stored.refusal.message} />
      )}
      <Section>
        <InputRow {...input("name")} placeholder={words.nameExample} autoFocus={!params?.id} />
        <InputRow {...input("roomLabel")} placeholder={words.optional} hint={words.roomLabelHint} />
        <InputRow
          {...input("serial")}
          placeholder={words.serialExample}
          mono
          autoCapitalize="characters"
          autoCorrect={false}
        />
      </Section>
      <Section caption={words.kind} footnote={words.kindHint[draft.kind ?? "room"]}>
        <Box style={styles.choice}>
          <Segments
            label={words.kind}
            options={KINDS}
            value={draft.kind}
            onChange={setter("kind")}
          />
        </Box>
      </Section>
      <Section caption={words.codeLength}>
        <Box>
          <Box style={styles.choice}>
            <Segments
              label={words.codeLength}
              options={LENGTHS}
              value={draft.codeLength}
              onChange={setter("codeLength")}
            />
            {draft.codeLength < DEFAULT_CODE_LENGTH && (
              <StatusLine tone="warning" message={words.shortCodes} />
            )}
          </Box>
          <FieldError message={errorAt("codeLength")} />
        </Box>
      </Section>
    </Page>
  );
});

const styles = StyleSheet.create((theme) => ({
  choice: { padding: theme.space.md, gap: theme.space.md },
}));
