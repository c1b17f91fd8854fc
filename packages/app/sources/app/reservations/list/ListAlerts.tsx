import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Callout } from "@/components/Callout";
import { Column } from "@/components/Column";
import { text } from "@/text";
import { DoorCallouts } from "../../doors/DoorCallouts";
import { oldCodeAt, retiredRemarks } from "../../doors/doubts";
import { OutOfTouchAlerts } from "../../doors/OutOfTouchAlerts";
import { RestoreAlert } from "../../doors/RestoreAlert";
import { TroubleAlerts } from "../../doors/TroubleAlerts";
import { EntrancesAlert } from "../../keypads/EntrancesAlert";
import { allDoors, type House } from "../house";

/** Shown on every segment, since a cancelled reservation moves to Past and a deleted one has no row. */
export function ListAlerts({ house }: { house: House }) {
  const doors = allDoors(house);
  const behind = doors.filter((door) => oldCodeAt(door, house));
  return (
    <Column style={styles.alerts}>
      <TroubleAlerts keypads={house.keypads} house={house} />
      <OutOfTouchAlerts house={house} />
      <RestoreAlert house={house} />
      {behind.length > 0 && (
        <Callout
          tone="warning"
          title={text.doors.oldCode(text.reservations.doorList(behind.map(({ name }) => name)))}
        />
      )}
      {doors.map((door) => (
        <DoorCallouts key={door.id} door={door} remarks={retiredRemarks(door)} />
      ))}
      <EntrancesAlert house={house} />
      {/* Makes the gap follow the last alert too. */}
      <View />
    </Column>
  );
}

const styles = StyleSheet.create((theme) => ({ alerts: { gap: theme.space.md } }));
