import type { StaffCodeFields } from "@bbac/core";
import { memo, useState } from "react";
import { Callout } from "@/components/Callout";
import { ChoiceRow } from "@/components/ChoiceRow";
import { CodeField } from "@/components/CodeField";
import { Gone } from "@/components/Gone";
import { InputRow } from "@/components/InputRow";
import { Page } from "@/components/Page";
import { Section } from "@/components/Section";
import { useFormErrors } from "@/hooks/useFormErrors";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useLeaveGuard } from "@/hooks/useLeaveGuard";
import { useTask } from "@/hooks/useTask";
import { useTypedFields } from "@/hooks/useTypedFields";
import { useEngine } from "@/sync/hooks";
import { newId } from "@/sync/random";
import { text } from "@/text";
import { freshCode } from "../reservations/freshCode";
import { useHouse } from "../reservations/useHouse";
import type { ScreenProps } from "../routes";
import { HoursSection } from "./HoursSection";
import {
  checkStaffChange,
  codeLengthOf,
  fieldsOf,
  newStaffCode,
  saveStaffCode,
  staffCodeOf,
} from "./staffChanges";

const words = text.staff;

export const StaffCodeFormScreen = memo(function StaffCodeFormScreen({
  navigation,
  route: { params },
}: ScreenProps<"StaffCodeForm">) {
  const engine = useEngine();
  const house = useHouse();
  const [id] = useState(() => params?.id ?? newId());
  const [blank] = useState(() => newStaffCode(house));
  const stored = staffCodeOf(id, house);
  const gone = params !== undefined && !stored;

  const { draft, was, unsaved, setter } = useTypedFields<StaffCodeFields>(stored ?? blank);
  const fields = fieldsOf(draft, house);
  const refusals = checkStaffChange(id, fields, house);
  const { refusedSaves, errorAt, showErrors } = useFormErrors(refusals, Boolean(stored?.refusal));
  const allowLeaving = useLeaveGuard(unsaved && !gone);

  const save = useTask(async () => {
    if (!navigation.isFocused()) return;
    if (refusals.some(({ field }) => field)) return showErrors();
    if (!(await saveStaffCode(engine, id, { fields, was: fieldsOf(was, house) }, house))) return;
    allowLeaving();
    if (params) navigation.goBack();
    else navigation.replace("StaffCode", { id });
  });
  useHeaderAction(gone ? null : text.common.save, save.run);

  if (gone) return <Gone title={words.gone} />;

  const length = codeLengthOf(fields.keypadIds, house) ?? was.accessCode.length;
  const fitting = house.keypads
    .filter(({ codeLength }) => codeLength === length)
    .map((it) => it.id);
  const hasAll = fitting.every((door) => fields.keypadIds.includes(door));

  /** Doors of another length need a new code, and the first comes back with its length. */
  function setDoors(keypadIds: string[]) {
    setter("keypadIds")(keypadIds);
    const needed = codeLengthOf(keypadIds, house);
    if (!needed || needed === fields.accessCode.length) return;
    setter("accessCode")(
      was.accessCode.length === needed ? was.accessCode : freshCode(needed, house),
    );
  }

  return (
    <Page refusedSaves={refusedSaves}>
      {stored?.refusal && (
        <Callout tone="error" title={text.common.notSaved} message={stored.refusal.message} />
      )}
      <Section footnote={words.notSent}>
        <InputRow
          label={words.name}
          placeholder={words.nameExample}
          autoFocus={!params}
          autoCapitalize="words"
          value={draft.name}
          onChangeText={setter("name")}
          error={errorAt("name")}
        />
        <CodeField
          value={draft.accessCode}
          onType={setter("accessCode")}
          onRegenerate={() => setter("accessCode")(freshCode(length, house))}
          error={errorAt("accessCode")}
        />
      </Section>
      <HoursSection hours={fields} {...{ house, setter, errorAt }} />
      <Section caption={words.doors}>
        <ChoiceRow
          role="checkbox"
          title={fitting.length < house.keypads.length ? words.allDoorsOf(length) : words.allDoors}
          chosen={hasAll}
          error={errorAt("keypadIds")}
          onPress={() => setDoors(hasAll ? [] : fitting)}
        />
        {house.keypads.map((keypad) => {
          const others = fields.keypadIds.filter((door) => door !== keypad.id);
          const chosen = fields.keypadIds.includes(keypad.id);
          return (
            <ChoiceRow
              key={keypad.id}
              role="checkbox"
              title={keypad.name}
              detail={
                keypad.codeLength === length ? undefined : text.keypads.digits(keypad.codeLength)
              }
              chosen={chosen}
              onPress={() => setDoors(chosen ? others : [...others, keypad.id])}
            />
          );
        })}
      </Section>
    </Page>
  );
});
