import { useNavigation } from "@react-navigation/native";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine } from "@/components/StatusLine";
import type { CalendarView, KeypadView } from "@/sync/types";
import { text } from "@/text";
import { describeRecent, type House } from "../reservations/house";

const words = text.calendars;

export function CalendarState({ calendar, house }: { calendar: CalendarView; house: House }) {
  const { refusal, syncState, error, fetchedAt } = calendar;
  if (refusal)
    return <StatusLine tone="error" message={text.reservations.refused(refusal.message)} />;
  if (syncState === "pending")
    return <StatusLine tone="waiting" message={text.common.waitingToSync} />;
  const read = fetchedAt ? words.read(describeRecent(Date.parse(fetchedAt), house)) : words.unread;
  return (
    <>
      {error && <StatusLine tone="warning" message={error} />}
      <StatusLine tone="neutral" message={read} />
    </>
  );
}

export function CalendarsSection({ keypad, house }: { keypad: KeypadView; house: House }) {
  const navigation = useNavigation();
  const keypadId = keypad.id;
  const calendars = house.calendars.filter((it) => it.keypadId === keypadId);
  if (keypad.kind !== "room" && calendars.length === 0) return null;
  return (
    <Section caption={words.caption}>
      {calendars.map((calendar) => (
        <Row
          key={calendar.id}
          icon="calendar-outline"
          title={calendar.name}
          chevron
          onPress={() => navigation.navigate("CalendarForm", { keypadId, id: calendar.id })}
        >
          <CalendarState calendar={calendar} house={house} />
        </Row>
      ))}
      <Row
        icon="add"
        title={words.add}
        subtitle={calendars.length === 0 ? words.addHint : undefined}
        chevron
        onPress={() => navigation.navigate("CalendarForm", { keypadId })}
      />
    </Section>
  );
}
