import { type Confirmation } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine, type Remark } from "@/components/StatusLine";
import { text } from "@/text";
import { doorProblems, holdingRemark } from "../../doors/confirmationRemarks";
import { describeInstant, doorConfirmations, doorName, keypadOf } from "../house";
import type { DetailProps } from "./detailProps";

function remarksOn(door: Confirmation, { reservation, house }: DetailProps): Remark[] {
  const holding = holdingRemark(door, reservation, house);
  const remarks = holding ? [holding] : [];
  if (door.oldCodeUntil) {
    const warning = text.doors.oldCode(doorName(door.keypadId, house));
    const until = describeInstant(door.oldCodeUntil, house);
    remarks.push({ tone: "warning", message: text.reservation.oldCodeUntil(warning, until) });
  }
  return [...remarks, ...doorProblems(door, reservation, house)];
}

export function DoorsSection({ reservation, house }: DetailProps) {
  const navigation = useNavigation();
  return (
    <Section caption={text.reservation.doors}>
      {doorConfirmations(reservation, house).map((door) => {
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
            {remarksOn(door, { reservation, house }).map((remark) => (
              <StatusLine key={remark.message} {...remark} />
            ))}
          </Row>
        );
      })}
    </Section>
  );
}
