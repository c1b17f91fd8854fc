import { doorStates, isLive, type DoorState } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine, type Remark } from "@/components/StatusLine";
import { text } from "@/text";
import { describeInstant, doorName, keypadOf } from "../surroundings";
import { connectionAt } from "../warnings";
import type { DetailProps } from "./detailProps";

function remarksOn(door: DoorState, { reservation, around }: DetailProps): Remark[] {
  const remarks: Remark[] = [];
  if (door.assigned && isLive(reservation, around.now)) {
    remarks.push(
      door.confirmed
        ? { tone: "good", message: text.doors.confirmed }
        : { tone: "waiting", message: text.doors.unconfirmed },
    );
  } else if (reservation.status === "cancelled" && door.confirmed) {
    remarks.push({ tone: "neutral", message: text.doors.removed });
  }
  if (door.oldCodeUntil) {
    const warning = text.doors.oldCode(doorName(door.keypadId, around));
    const until = describeInstant(door.oldCodeUntil, around);
    remarks.push({ tone: "warning", message: text.reservation.oldCodeUntil(warning, until) });
  }
  const connection = connectionAt(door.keypadId, around);
  if (connection && connection !== "recent") {
    remarks.push({ tone: "warning", message: text.doors[connection] });
  }
  return remarks;
}

export function DoorStatesSection({ reservation, around }: DetailProps) {
  const navigation = useNavigation();
  return (
    <Section caption={text.reservation.doors}>
      {doorStates(reservation, reservation.unreported, around.keypads, around.now).map((door) => {
        const id = door.keypadId;
        const exists = keypadOf(id, around) !== undefined;
        return (
          <Row
            key={id}
            icon="keypad-outline"
            title={doorName(id, around)}
            chevron={exists}
            onPress={exists ? () => navigation.navigate("Keypad", { id }) : undefined}
          >
            {remarksOn(door, { reservation, around }).map((remark) => (
              <StatusLine key={remark.message} {...remark} />
            ))}
          </Row>
        );
      })}
    </Section>
  );
}
