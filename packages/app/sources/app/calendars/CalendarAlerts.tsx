import { HOUR } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { Callout } from "@/components/Callout";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { text } from "@/text";
import { doorName, type House } from "../reservations/house";
import { proposalsOf } from "./feeds";

const words = text.calendars;

/** A feed fails now and then, and mends by itself. */
const FAILING_FOR = HOUR;

export function FailingCalendars({ house }: { house: House }) {
  const navigation = useNavigation();
  return house.calendars
    .filter(
      ({ error, fetchedAt }) => error && !(house.now - Date.parse(fetchedAt ?? "") < FAILING_FOR),
    )
    .map(({ id, name, keypadId }) => (
      <Callout
        key={id}
        tone="warning"
        title={words.failing(name, doorName(keypadId, house))}
        actions={[
          {
            label: text.common.fix,
            onPress: () => navigation.navigate("CalendarForm", { id, keypadId }),
          },
        ]}
      />
    ));
}

export function ProposalsRow({ house }: { house: House }) {
  const navigation = useNavigation();
  const count = proposalsOf(house).length;
  if (count === 0) return null;
  return (
    <Section>
      <Row
        icon="person-add-outline"
        iconInk="waiting"
        title={words.needGuest(count)}
        chevron
        onPress={() => navigation.navigate("Proposals")}
      />
    </Section>
  );
}
