import { memo } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Label } from "@/components/Label";
import { Box } from "@/components/primitives";
import { formatDateAs } from "@/text/dates";
import { dateOf } from "./nights";

interface Props {
  night: number;
  today: boolean;
  left: number;
  width: number;
}

/** A night's date, and its ground behind all the rooms. Bars and free nights speak their own dates. */
export const NightColumn = memo(function NightColumn({ night, today, left, width }: Props) {
  const [weekday, name, day, month] = formatDateAs(dateOf(night), "E ddd D MMM").split(" ");
  const weekend = Number(weekday) > 5;
  return (
    <Box
      aria-hidden
      style={[styles.column, weekend && styles.weekend, today && styles.today, { left, width }]}
    >
      <Box style={[styles.date, today && styles.todaysDate]}>
        <Label size="small" ink={today ? "onPrimary" : "secondary"}>
          {day === "1" ? month : name}
        </Label>
        <Label face="semibold" ink={today ? "onPrimary" : "text"}>
          {day}
        </Label>
      </Box>
    </Box>
  );
});

const styles = StyleSheet.create((theme) => ({
  column: {
    position: "absolute",
    top: 0,
    bottom: 0,
    borderLeftWidth: 1,
    borderLeftColor: theme.color.divider,
  },
  weekend: { backgroundColor: theme.color.ground },
  today: { backgroundColor: theme.tone.waiting.wash },
  date: {
    margin: theme.space.xs,
    paddingVertical: theme.space.xs,
    borderRadius: 10,
    alignItems: "center",
  },
  todaysDate: { backgroundColor: theme.color.primary },
}));
