import { Pressable } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Label } from "./Label";
import { Box } from "./primitives";

interface Props<Value> {
  label: string;
  options: readonly { value: Value; label: string }[];
  value: Value;
  onChange: (value: Value) => void;
}

export function Segments<Value>({ label, options, value, onChange }: Props<Value>) {
  return (
    <Box role="tablist" aria-label={label} style={styles.track}>
      {options.map((option) => {
        const selected = option.value === value;
        return (
          <Pressable
            key={option.label}
            role="tab"
            aria-selected={selected}
            onPress={() => onChange(option.value)}
            style={({ pressed }) => [
              styles.segment,
              pressed && styles.pressed,
              selected && styles.selected,
            ]}
          >
            <Label
              size="detail"
              face={selected ? "semibold" : "regular"}
              ink={selected ? "onPrimary" : "secondary"}
              style={styles.label}
            >
              {option.label}
            </Label>
          </Pressable>
        );
      })}
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  track: {
    flexDirection: "row",
    borderRadius: theme.touchSize / 2,
    backgroundColor: theme.color.surface,
  },
  segment: {
    flexGrow: 1,
    flexShrink: 1,
    minHeight: theme.touchSize,
    padding: theme.space.xs,
    borderRadius: theme.touchSize / 2,
    justifyContent: "center",
  },
  pressed: { backgroundColor: theme.color.pressed },
  selected: { backgroundColor: theme.color.primary },
  label: { textAlign: "center" },
}));
