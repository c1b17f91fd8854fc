import { Pressable } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Label } from "@/components/Label";
import { Box } from "@/components/primitives";
import { text } from "@/text";

interface Props {
  /** Monday is 1. */
  days: readonly number[];
  onChange: (days: number[]) => void;
}

export function WeekdayPicker({ days, onChange }: Props) {
  return (
    <Box style={styles.week}>
      {text.staff.weekdays.map((name, index) => {
        const day = index + 1;
        const chosen = days.includes(day);
        return (
          <Pressable
            key={name}
            role="checkbox"
            aria-checked={chosen}
            onPress={() => onChange(chosen ? days.filter((it) => it !== day) : [...days, day])}
            style={({ pressed }) => [
              styles.day,
              chosen && styles.chosen,
              pressed && styles.pressed,
            ]}
          >
            <Label size="detail" face="semibold" ink={chosen ? "onPrimary" : "secondary"}>
              {name}
            </Label>
          </Pressable>
        );
      })}
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  week: { flexDirection: "row", flexWrap: "wrap", gap: theme.space.xs, padding: theme.space.md },
  day: {
    flexGrow: 1,
    minWidth: theme.touchSize,
    minHeight: theme.touchSize,
    padding: theme.space.xs,
    borderRadius: theme.touchSize / 2,
    alignItems: "center",
    justifyContent: "center",
    backgroundColor: theme.color.inset,
  },
  chosen: { backgroundColor: theme.color.primary },
  pressed: { opacity: 0.6 },
}));
