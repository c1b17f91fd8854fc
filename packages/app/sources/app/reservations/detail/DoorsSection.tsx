import { reservationConfirmations, isLive, type Confirmation } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine, type Remark } from "@/components/StatusLine";
import { text } from "@/text";
import { describeInstant, doorName, keypadOf } from "../house";
import { connectionAt } from "../warnings";
import type { DetailProps } from "./detailProps";

function remarksOn(door: Confirmation, { reservation, house }: DetailProps): Remark[] {
  const remarks: Remark[] = [];
  if (door.assigned && isLive(reservation, house.now)) {
    remarks.push(
      door.confirmed
        ? { tone: "good", message: text.doors.confirmed }
        : { tone: "waiting", message: text.doors.unconfirmed },
    );
  } else if (reservation.status === "cancelled" && door.confirmed) {
    remarks.push({ tone: "neutral", message: text.doors.removed });
  }
  if (door.oldCodeUntil) {
    const warning = text.doors.oldCode(doorName(door.keypadId, house));
    const until = describeInstant(door.oldCodeUntil, house);
    remarks.push({ tone: "warning", message: text.reservation.oldCodeUntil(warning, until) });
  }
  const connection = connectionAt(door.keypadId, house);
  if (connection && connection !== "recent") {
    remarks.push({ tone: "warning", message: text.doors[connection] });
  }
  return remarks;
}

export function DoorsSection({ reservation, house }: DetailProps) {
  const navigation = useNavigation();
  return (
    <Section caption={text.reservation.doors}>
      {reservationConfirmations(reservation, reservation.unreported, house.keypads, house.now).map(
        (door) => {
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
        },
      )}
    </Section>
  );
}
