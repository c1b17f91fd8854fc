import { memo, useDeferredValue } from "react";
import { EventSection } from "@/app/calendars/EventSection";
import { Callout } from "@/components/Callout";
import { InputRow } from "@/components/InputRow";
import { Later } from "@/components/Later";
import { Page } from "@/components/Page";
import { Section } from "@/components/Section";
import { ReadAddressBookAhead } from "@/contacts/useAddressBook";
import { choose } from "@/dialogs";
import { useFormErrors } from "@/hooks/useFormErrors";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useLeaveGuard } from "@/hooks/useLeaveGuard";
import { useTask } from "@/hooks/useTask";
import { useEngine, useProperty } from "@/sync/hooks";
import { text } from "@/text";
import type { ScreenProps } from "../../routes";
import { commitReservation } from "../commitReservation";
import type { House } from "../house";
import { segmentOf } from "../list/segments";
import { chooseSegment } from "../list/useChosenSegment";
import { useHouse } from "../useHouse";
import { CodeSection } from "./CodeSection";
import { DatesSection } from "./DatesSection";
import { DoorsSection } from "./DoorsSection";
import { GuestSection } from "./GuestSection";
import { phoneQuestion } from "./phoneQuestion";
import { SendingSection } from "./SendingSection";
import { useReservationForm } from "./useReservationForm";

const words = text.reservationForm;

type Props = ScreenProps<"ReservationForm">;

/** A change to the house, the form's own save included, holds up no key and no change of screen. */
export const ReservationFormScreen = memo(function ReservationFormScreen(props: Props) {
  return <ReservationForm {...props} shown={useDeferredValue(useHouse())} />;
});

const ReservationForm = memo(function ReservationForm({
  navigation,
  route,
  shown,
}: Props & { shown: House }) {
  const engine = useEngine();
  const form = useReservationForm(route.params ?? {}, shown);
  const { id, draft, previous, house, change } = form;
  const { country } = useProperty();
  const { refusedSaves, errorAt, showErrors } = useFormErrors(form.refusals, !!form.refusedBecause);
  const allowLeaving = useLeaveGuard(form.unsaved);

  /** The draft once any doubt about its number is settled, or null if the host backs out. */
  async function withSettledPhone() {
    const question = phoneQuestion(draft, previous, country);
    // Other errors come first, or the question would be asked again after each.
    const blocked = form.refusals.some(({ field }) => field && field !== "guest.phone");
    if (!question || blocked) return draft;
    const phone = await choose(question);
    if (!phone) return null;
    const guest = { ...draft.guest, phone };
    change({ guest });
    return { ...draft, guest };
  }

  const save = useTask(async () => {
    // The screen is still here while it slides away.
    const settled = navigation.isFocused() && (await withSettledPhone());
    if (!settled) return;
    // Time has passed since the last render.
    const now = engine.now();
    const { fields, refusals } = form.read(settled, now);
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

  function leave() {
    allowLeaving();
    navigation.goBack();
  }
  const event = house.calendarEvents.find((it) => it.id === route.params?.eventId);
  const section = { reservationId: id, draft, fields: form.fields, house, change, errorAt };
  return (
    <Page refusedSaves={refusedSaves}>
      {form.refusedBecause && (
        <Callout tone="error" title={text.common.notSaved} message={form.refusedBecause.message} />
      )}
      {event && <EventSection event={event} house={house} onDismissed={leave} />}
      <GuestSection {...section} />
      <DatesSection {...section} />
      <DoorsSection {...section} />
      <CodeSection {...section} code={form.code} />
      <Later>
        <SendingSection {...section} isNew={!previous} />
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
        {draft.guest.displayName === "" && <ReadAddressBookAhead />}
      </Later>
    </Page>
  );
});
