import { StyleSheet } from "react-native-unistyles";
import { FailingCalendars, ProposalsRow } from "@/app/calendars/CalendarAlerts";
import { Column } from "@/components/Column";
import { Box } from "@/components/primitives";
import { DoorCallouts } from "../../doors/DoorCallouts";
import { retiredRemarks } from "../../doors/doubts";
import { OldCodeAlert } from "../../doors/OldCodeAlert";
import { OutOfTouchAlerts } from "../../doors/OutOfTouchAlerts";
import { RestoreAlert } from "../../doors/RestoreAlert";
import { TroubleAlerts } from "../../doors/TroubleAlerts";
import { EntrancesAlert } from "../../keypads/EntrancesAlert";
import { ZoneAlert } from "../../settings/ZoneAlert";
import { allDoors, type House } from "../house";
import type { Segment } from "./segments";

/** Shown on every segment, since a cancelled reservation moves to Past and a deleted one has no row. */
export function ListAlerts({ house, segment }: { house: House; segment: Segment }) {
  return (
    <Column style={styles.alerts}>
      <TroubleAlerts keypads={house.keypads} house={house} />
      <OutOfTouchAlerts house={house} />
      <RestoreAlert house={house} />
      <OldCodeAlert house={house} />
      {allDoors(house).map((door) => (
        <DoorCallouts key={door.id} door={door} remarks={retiredRemarks(door)} />
      ))}
      <ZoneAlert house={house} />
      <EntrancesAlert house={house} />
      <FailingCalendars house={house} />
      {segment === "upcoming" && <ProposalsRow house={house} />}
      {/* Makes the gap follow the last alert too. */}
      <Box />
    </Column>
  );
}

const styles = StyleSheet.create((theme) => ({ alerts: { gap: theme.space.md } }));
