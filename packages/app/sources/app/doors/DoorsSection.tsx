import { isEndless, windowsLeft, type Confirmation, type Grant } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine, type Remark } from "@/components/StatusLine";
import { text } from "@/text";
import { describeInstant, doorName, keypadOf, type House } from "../reservations/house";
import { doorProblems, holdingRemark } from "./confirmationRemarks";
import { doorConfirmations, grantOf, type Holder } from "./holders";

function remarksOn(door: Confirmation, grant: Grant, house: House): Remark[] {
  const holding = holdingRemark(door, grant, house);
  const remarks = holding ? [holding] : [];
  const ends = windowsLeft(grant, house.now).some(({ until }) => !isEndless(until));
  if (holding && ends && keypadOf(door.keypadId, house)?.lock?.timedBy === "bridge") {
    remarks.push({ tone: "neutral", message: text.doors.needsBridge });
  }
  if (door.oldCodeUntil) {
    const warning = text.doors.oldCode(doorName(door.keypadId, house));
    const message = isEndless(door.oldCodeUntil)
      ? warning
      : text.reservation.oldCodeUntil(warning, describeInstant(door.oldCodeUntil, house));
    remarks.push({ tone: "warning", message });
  }
  return [...remarks, ...doorProblems(door, grant, house)];
}

/** What each of a holder's doors has confirmed. */
export function DoorsSection({ holder, house }: { holder: Holder; house: House }) {
  const navigation = useNavigation();
  const grant = grantOf(holder, house);
  return (
    <Section caption={text.reservation.doors}>
      {doorConfirmations(holder, house).map((door) => {
        const id = door.keypadId;
        const exists = keypadOf(id, house) !== undefined;
        return (
          <Row
            key={id}
            icon="keypad-outline"
            title={doorName(id, house)}
            chevron={exists}
            onPress={exists ? () => navigation.navigate("Keypad", { id }) : undefined}
          >
            {remarksOn(door, grant, house).map(({ tone, message }) => (
              <StatusLine key={message} tone={tone} message={message} />
            ))}
          </Row>
        );
      })}
    </Section>
  );
}
