import { memo, useMemo } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Column } from "@/components/Column";
import { EmptyState } from "@/components/EmptyState";
import { Label } from "@/components/Label";
import { PillButton } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { text } from "@/text";
import { feedNightsIn } from "../calendars/feeds";
import { PhoneAlerts } from "../PhoneAlerts";
import { useHouse } from "../reservations/useHouse";
import type { ScreenProps } from "../routes";
import { NightGrid } from "./NightGrid";
import { roomRowsOf } from "./roomRows";

const words = text.roomCalendar;

export const RoomCalendarScreen = memo(function RoomCalendarScreen({
  navigation,
}: ScreenProps<"RoomCalendar">) {
  const house = useHouse();
  const rows = useMemo(() => roomRowsOf(house, feedNightsIn(house)), [house]);
  if (rows.length === 0) {
    return (
      <EmptyState icon="calendar-outline" {...words.none}>
        <PillButton label={text.keypads.add} onPress={() => navigation.navigate("KeypadForm")} />
      </EmptyState>
    );
  }
  return (
    <Box style={styles.screen}>
      <Column style={styles.alerts}>
        <PhoneAlerts house={house} />
      </Column>
      <NightGrid rows={rows} house={house} />
      <Label size="caption" ink="secondary" style={styles.hint}>
        {words.hint}
      </Label>
    </Box>
  );
});

const styles = StyleSheet.create((theme, runtime) => ({
  screen: { flex: 1, paddingBottom: runtime.insets.bottom },
  alerts: { gap: theme.space.sm },
  hint: { padding: theme.space.md },
}));
