import { startOf, statusAt, toIso, wallClockAt, type ReservationFields } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { choose, confirm } from "@/dialogs";
import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import { text } from "@/text";
import { commitReservation } from "../commitReservation";
import { startOfMinute } from "../form/reservationDates";
import { fieldsOf } from "../reservationChanges";
import { describeInstant } from "../house";
import type { DetailProps } from "./detailProps";
import { shortcutsFor } from "./shortcuts";

const words = text.reservation;

export function ShortcutsSection({ reservation, house }: DetailProps) {
  const engine = useEngine();
  const navigation = useNavigation();
  const status = statusAt(reservation, house.now);
  const offered = shortcutsFor(reservation, house);
  const { nextNight, lateCheckOuts } = offered;

  const edit = (changes: Partial<ReservationFields>, agreedToEnd = false) =>
    commitReservation(engine, house, {
      id: reservation.id,
      fields: { ...fieldsOf(reservation), ...changes },
      previous: reservation,
      agreedToEnd,
    });

  const letIn = useTask(async () => {
    const dayOf = (instant: number) => wallClockAt(instant, house.timeZone).date;
    const question = words.confirmLetIn(describeInstant(startOf(reservation), house));
    if (dayOf(startOf(reservation)) !== dayOf(engine.now()) && !(await confirm(question))) return;
    await edit({ checkInAt: toIso(startOfMinute(engine.now())) });
  });
  const addNight = useTask(async () => nextNight && edit({ checkOutAt: toIso(nextNight) }));
  const stayLate = useTask(async () => {
    const [sooner, later] = lateCheckOuts.map((value) => ({
      label: words.lateUntil(wallClockAt(value, house.timeZone).time),
      value,
      kind: "plain" as const,
    }));
    const until = await choose({ title: words.lateCheckOut, choices: [sooner, later] });
    if (until) await edit({ checkOutAt: toIso(until) });
  });
  const checkOut = useTask(async () => {
    if (!(await confirm({ ...words.confirmCheckOut, destructive: true }))) return;
    await edit({ checkOutAt: toIso(Math.max(engine.now(), startOf(reservation) + 1)) }, true);
  });

  if (status === "completed" || status === "cancelled") {
    const bookAgain = () => navigation.navigate("ReservationForm", { bookAgain: reservation.id });
    return (
      <Section>
        <Row icon="repeat" title={words.bookAgain} chevron onPress={bookAgain} />
      </Section>
    );
  }
  const rows = [
    offered.letIn && <Row key="in" icon="enter-outline" title={words.letIn} onPress={letIn.run} />,
    lateCheckOuts.length > 0 && (
      <Row key="late" icon="cafe-outline" title={words.lateCheckOut} onPress={stayLate.run} />
    ),
    nextNight && (
      <Row
        key="night"
        icon="moon-outline"
        title={words.addNight}
        subtitle={words.lateUntil(describeInstant(nextNight, house))}
        onPress={addNight.run}
      />
    ),
    offered.checkOut && (
      <Row key="out" icon="exit-outline" title={words.checkOutNow} onPress={checkOut.run} />
    ),
  ].filter(Boolean);
  return rows.length > 0 && <Section caption={words.shortcuts}>{rows}</Section>;
}
