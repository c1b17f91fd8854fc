import { StyleSheet } from "react-native-unistyles";
import { ClockField } from "@/components/ClockField";
import { IconButton } from "@/components/IconButton";
import { PillButton } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { text } from "@/text";
import { dateOf, nightOn } from "./nights";

const words = text.roomCalendar;

interface Props {
  firstInSight: number;
  onShow: (night: number) => void;
  onToday: () => void;
}

/** Moves the calendar without scrolling, for far dates and for a screen reader. */
export function DateBar({ firstInSight, onShow, onToday }: Props) {
  const by = (nights: number) => () => onShow(firstInSight + nights);
  return (
    <Box style={styles.bar}>
      <ClockField
        part="date"
        label={words.goTo}
        value={{ date: dateOf(firstInSight), time: "12:00" }}
        onChange={(date) => onShow(nightOn(date))}
      />
      <Box style={styles.steps}>
        <IconButton icon="chevron-back" label={words.earlier} onPress={by(-7)} />
        <PillButton label={words.today} kind="secondary" compact onPress={onToday} />
        <IconButton icon="chevron-forward" label={words.later} onPress={by(7)} />
      </Box>
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  bar: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "space-between",
    gap: theme.space.sm,
    paddingHorizontal: theme.group.margin,
    paddingVertical: theme.space.sm,
  },
  steps: { flexDirection: "row", alignItems: "center" },
}));
