import { isLive } from "@bbac/core";
import * as Haptics from "expo-haptics";
import { memo } from "react";
import { ChangeAlert } from "@/app/calendars/ChangeAlert";
import { EventSection } from "@/app/calendars/EventSection";
import { CodeRow } from "@/components/CodeRow";
import { Gone } from "@/components/Gone";
import { Later } from "@/components/Later";
import { Page } from "@/components/Page";
import { PullToRefresh } from "@/components/PullToRefresh";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { confirm } from "@/dialogs";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import { text } from "@/text";
import { DoorsSection } from "../../doors/DoorsSection";
import { verdictOn } from "../../doors/verdict";
import { PinnedNotices } from "../../notices/PinnedNotices";
import type { ScreenProps } from "../../routes";
import { useHouse } from "../useHouse";
import { useReservation } from "../useReservation";
import { DeliverySection } from "./DeliverySection";
import { DetailsSection } from "./DetailsSection";
import { ReservationAlerts } from "./ReservationAlerts";
import { ShortcutsSection } from "./ShortcutsSection";
import { Summary } from "./Summary";
import { Timeline } from "./Timeline";

const words = text.reservation;

export const ReservationScreen = memo(function ReservationScreen({
  navigation,
  route,
}: ScreenProps<"Reservation">) {
  const { id } = route.params;
  const engine = useEngine();
  const house = useHouse();
  const reservation = useReservation(id, house);
  const live = reservation !== undefined && isLive(reservation, house.now);
  const refused = reservation?.syncState === "failed";

  const edit = () => navigation.navigate("ReservationForm", { id });
  useHeaderAction(live ? text.common.edit : null, edit);

  const cancel = useTask(async () => {
    if (!(await confirm({ ...words.confirmCancel, destructive: true }))) return;
    await engine.cancelReservation(id);
    void Haptics.notificationAsync(Haptics.NotificationFeedbackType.Warning);
    // A reservation that never left the phone leaves nothing behind.
    if (!engine.state.getState().reservations.some((it) => it.id === id)) navigation.goBack();
  });
  const remove = useTask(async () => {
    if (!(await confirm({ ...words.confirmDelete, destructive: true }))) return;
    await engine.deleteReservation(id);
    navigation.goBack();
  });

  if (!reservation) {
    return (
      <>
        <PinnedNotices target={id} />
        <Gone title={words.gone} />
      </>
    );
  }

  const detail = { reservation, house };
  const event = house.calendarEvents.find(({ id }) => id === reservation.calendarEventId);
  const verdict = verdictOn(reservation, house);
  return (
    <>
      <PinnedNotices target={id} />
      <Page refreshControl={<PullToRefresh />}>
        <Summary {...detail} verdict={verdict} />
        <ChangeAlert {...detail} onCancel={cancel.run} onEdit={edit} />
        <ReservationAlerts {...detail} onFix={live || !reservation.onServer ? edit : undefined} />
        <Section>
          <CodeRow code={reservation.accessCode} />
          <Timeline {...detail} tone={verdict.tone} />
        </Section>
        <DoorsSection holder={reservation} house={house} />
        <Later>
          {!refused && <ShortcutsSection {...detail} />}
          <DeliverySection {...detail} />
          {event && <EventSection event={event} house={house} />}
          <DetailsSection reservation={reservation} />
          <Section>
            {live ? (
              <Row
                icon="close-circle-outline"
                title={words.cancel}
                destructive
                onPress={cancel.run}
              />
            ) : (
              <Row
                icon="trash-outline"
                title={text.common.delete}
                destructive
                onPress={remove.run}
              />
            )}
          </Section>
        </Later>
      </Page>
    </>
  );
});
