import {
  changedEvents,
  instantNear,
  roomsOf,
  timesAgree,
  timesOfStay,
  toIso,
  type CalendarEvent,
  type Dates,
} from "@bbac/core";
import { Callout } from "@/components/Callout";
import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { commitReservation } from "../reservations/commitReservation";
import type { House } from "../reservations/house";
import { fieldsOf } from "../reservations/reservationChanges";
import { changeRemark, describeDays } from "./feeds";

const words = text.calendars;

interface Props {
  reservation: ReservationView;
  house: House;
  onCancel: () => void;
  onEdit: () => void;
}

/** The stay's dates as the event has them now. What the event leaves open, or has not moved, stays. */
function followedDates(
  event: CalendarEvent,
  reservation: ReservationView,
  { timeZone }: House,
): Dates {
  const own = timesOfStay(reservation, timeZone);
  const edge = (side: "start" | "end", present: string) => {
    const [date, time] = [`${side}Date`, `${side}Time`] as const;
    const moved = event[date] !== event.answered?.[date] || event[time] !== event.answered[time];
    const wall = { date: event[date], time: event[time] ?? own[time] ?? "" };
    return moved ? toIso(instantNear(wall, timeZone)) : present;
  };
  return {
    checkInAt: edge("start", reservation.checkInAt),
    checkOutAt: edge("end", reservation.checkOutAt),
  };
}

/** A feed has moved or dropped the stay's booking. Nothing changes until the host answers. */
export function ChangeAlert({ reservation, house, onCancel, onEdit }: Props) {
  const engine = useEngine();
  const events = changedEvents(reservation, house.calendarEvents, house);
  const [event] = events;
  const keep = useTask(() => engine.answerEvents(events));
  const follow = useTask(async (moved: CalendarEvent) => {
    const fields = { ...fieldsOf(reservation), ...followedDates(moved, reservation, house) };
    const saved = await commitReservation(engine, house, {
      id: reservation.id,
      fields,
      previous: reservation,
    });
    if (saved && !timesAgree(moved, timesOfStay(fields, house.timeZone)))
      await engine.answerEvents([moved]);
  });
  if (!event) return null;

  const grew = event.kind === "either" && event.endDate > (event.answered?.endDate ?? "");
  const moved = [words.movedTo(describeDays(event, house)), grew && words.mayBeAnother];
  // A family that gives up one of its rooms still comes.
  const withdraw =
    roomsOf(reservation, house.keypads).length > 1
      ? { label: text.common.edit, onPress: onEdit }
      : { label: text.reservation.cancel, onPress: onCancel };
  return (
    <Callout
      tone="warning"
      title={changeRemark(event, house).message}
      message={event.gone ? words.droppedHelp : moved.filter(Boolean).join(" ")}
      actions={[
        event.gone ? withdraw : { label: words.follow, onPress: () => follow.run(event) },
        { label: words.keep, onPress: keep.run },
      ]}
    />
  );
}
