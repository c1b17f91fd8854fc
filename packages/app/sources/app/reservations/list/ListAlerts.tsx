import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Callout } from "@/components/Callout";
import { Column } from "@/components/Column";
import { text } from "@/text";
import { oldCodeAt } from "../../keypads/keypadStatus";
import { DoorAlert } from "../DoorAlert";
import { isAboutReservation } from "../lostChanges";
import { ReservationNotice } from "../ReservationNotice";
import type { House } from "../house";

/** Shown on every segment, since a cancelled reservation moves to Past and a deleted one has no row. */
export function ListAlerts({ house }: { house: House }) {
  const { keypads, reservations, notices, now } = house;
  const behind = keypads.filter((keypad) => oldCodeAt(keypad, reservations, now));
  return (
    <Column style={styles.alerts}>
      {keypads.map((keypad) => (
        <DoorAlert key={keypad.id} keypad={keypad} house={house} />
      ))}
      {behind.length > 0 && (
        <Callout
          tone="warning"
          title={text.doors.oldCode(text.reservations.doorList(behind.map(({ name }) => name)))}
        />
      )}
      {notices.filter(isAboutReservation).map((notice) => (
        <ReservationNotice key={notice.id} notice={notice} house={house} named />
      ))}
      {/* Makes the gap follow the last alert too. */}
      <View />
    </Column>
  );
}

const styles = StyleSheet.create((theme) => ({ alerts: { gap: theme.space.md } }));
