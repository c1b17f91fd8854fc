import { memo } from "react";
import { Callout } from "@/components/Callout";
import { InputRow } from "@/components/InputRow";
import { Page } from "@/components/Page";
import { Section } from "@/components/Section";
import { ToggleRow } from "@/components/ToggleRow";
import { useFormErrors } from "@/hooks/useFormErrors";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useLeaveGuard } from "@/hooks/useLeaveGuard";
import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import { text } from "@/text";
import type { ScreenProps } from "../../routes";
import { commitReservation } from "../commitReservation";
import { segmentOf } from "../list/segments";
import { chooseSegment } from "../list/useChosenSegment";
import { checkChange } from "../reservationChanges";
import { CodeSection } from "./CodeSection";
import { DatesSection } from "./DatesSection";
import { DoorsSection } from "./DoorsSection";
import { GuestSection } from "./GuestSection";
import { useReservationForm } from "./useReservationForm";

const words = text.reservationForm;

export const ReservationFormScreen = memo(function ReservationFormScreen({
  navigation,
  route,
}: ScreenProps<"ReservationForm">) {
  const engine = useEngine();
  const form = useReservationForm(route.params ?? {});
  const { id, draft, fields, previous, house, change } = form;
  const { refusedSaves, errorAt, showErrors } = useFormErrors(form.refusals, !!form.refusedBecause);
  const allowLeaving = useLeaveGuard(form.unsaved);

  const save = useTask(async () => {
    // Time has passed since the last render, and the screen is still here while it slides away.
    const now = engine.now();
    const refusals = [...form.refusals, ...checkChange(id, fields, previous, { ...house, now })];
    if (!navigation.isFocused()) return;
    if (refusals.some(({ field }) => field)) return showErrors();
    const saved = await commitReservation(engine, house, {
      id,
      fields,
      previous,
      sendNow: draft.sendNow,
    });
    if (!saved) return;
    allowLeaving();
    chooseSegment(segmentOf({ ...fields, status: "scheduled" }, now));
    if (route.params?.id) navigation.goBack();
    else navigation.replace("Reservation", { id });
  });
  useHeaderAction(text.common.save, save.run);

  const section = { reservationId: id, draft, house, change, errorAt };
  return (
    <Page refusedSaves={refusedSaves}>
      {form.refusedBecause && (
        <Callout tone="error" title={text.common.notSaved} message={form.refusedBecause.message} />
      )}
      <GuestSection {...section} />
      <DatesSection {...section} />
      <DoorsSection {...section} onChooseKeypad={form.chooseKeypad} />
      <CodeSection {...section} remark={form.codeRemark} onRegenerate={form.regenerate} />
      <Section caption={words.sending}>
        <ToggleRow
          icon="chatbubble-outline"
          title={text.reservations.channel.sms}
          value={draft.sendSms}
          onChange={(sendSms) => change({ sendSms })}
        />
        <ToggleRow
          icon="mail-outline"
          title={text.reservations.channel.email}
          value={draft.sendEmail}
          onChange={(sendEmail) => change({ sendEmail })}
          error={errorAt("sendSms")}
        />
        {!previous && (
          <ToggleRow
            icon="paper-plane-outline"
            title={words.sendNow}
            value={draft.sendNow}
            onChange={(sendNow) => change({ sendNow })}
          />
        )}
      </Section>
      <Section>
        <InputRow
          label={words.note}
          placeholder={words.notePlaceholder}
          multiline
          value={draft.note}
          onChangeText={(note) => change({ note })}
          error={errorAt("note")}
        />
      </Section>
    </Page>
  );
});
