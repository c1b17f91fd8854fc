import { checkCalendar, tidyCalendar, type CalendarFields } from "@bbac/core";
import { memo, useState } from "react";
import { Callout } from "@/components/Callout";
import { Gone } from "@/components/Gone";
import { InputRow } from "@/components/InputRow";
import { Page } from "@/components/Page";
import { RefusedChange } from "@/components/RefusedChange";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { confirm } from "@/dialogs";
import { useFormErrors } from "@/hooks/useFormErrors";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useLeaveGuard } from "@/hooks/useLeaveGuard";
import { useTask } from "@/hooks/useTask";
import { useTypedFields } from "@/hooks/useTypedFields";
import { useEngine } from "@/sync/hooks";
import { newId } from "@/sync/random";
import { text } from "@/text";
import { PinnedNotices } from "../notices/PinnedNotices";
import { doorName } from "../reservations/house";
import { useHouse } from "../reservations/useHouse";
import type { ScreenProps } from "../routes";
import { readAndTell, saveCalendar } from "./calendarChanges";
import { CalendarState } from "./CalendarsSection";

const words = text.calendars;

export const CalendarFormScreen = memo(function CalendarFormScreen({
  navigation,
  route: { params },
}: ScreenProps<"CalendarForm">) {
  const [id] = useState(() => params.id ?? newId());
  const engine = useEngine();
  const house = useHouse();
  const stored = house.calendars.find((it) => it.id === id);
  const blank = { name: "", keypadId: params.keypadId, url: "" };
  const { draft, was, unsaved, setter, settle } = useTypedFields<CalendarFields>(stored ?? blank);
  const fields = tidyCalendar(draft);
  const others = house.calendars.filter((it) => it.id !== id);
  const refusals = checkCalendar(fields, { keypads: house.keypads, others });
  const { refusedSaves, errorAt, showErrors } = useFormErrors(refusals);
  const allowLeaving = useLeaveGuard(unsaved);
  function leave() {
    allowLeaving();
    if (navigation.isFocused()) navigation.goBack();
  }

  const save = useTask(async () => {
    if (!navigation.isFocused()) return;
    if (refusals.length > 0) return showErrors();
    const edit = { fields, was: tidyCalendar(was) };
    if ((unsaved || stored?.refusal) && !(await saveCalendar(engine, id, edit, house))) return;
    settle();
    if (await readAndTell(engine, id)) leave();
  });
  const remove = useTask(async () => {
    if (!(await confirm({ ...words.confirmRemove(stored?.name ?? ""), destructive: true }))) return;
    await engine.deleteCalendar(id);
    leave();
  });
  const gone = params.id !== undefined && !stored;
  useHeaderAction(gone ? null : text.common.save, save.run);
  if (gone) return remove.busy ? null : <Gone title={words.gone} />;

  return (
    <>
      <PinnedNotices target={id} />
      <Page refusedSaves={refusedSaves}>
        {save.busy && <Callout tone="waiting" title={words.reading} />}
        {stored && <RefusedChange record={stored} />}
        <Section caption={doorName(fields.keypadId, house)} footnote={words.promise}>
          <InputRow
            label={words.url}
            placeholder={words.urlExample}
            hint={words.help}
            inputMode="url"
            autoCapitalize="none"
            autoCorrect={false}
            autoFocus={!params.id}
            value={draft.url}
            onChangeText={setter("url")}
            error={errorAt("url") ?? errorAt("keypadId")}
          />
          <InputRow
            label={words.name}
            placeholder={fields.name || words.nameExample}
            value={draft.name}
            onChangeText={setter("name")}
            error={errorAt("name")}
          />
        </Section>
        {stored && (
          <Section>
            <Row icon="refresh" title={words.readNow} onPress={save.run}>
              <CalendarState calendar={stored} house={house} />
            </Row>
            <Row icon="trash-outline" title={words.remove} destructive onPress={remove.run} />
          </Section>
        )}
      </Page>
    </>
  );
});
