import { wallAsUtc, wallFromUtc } from "@bbac/core";
import { DateTimePickerAndroid } from "@react-native-community/datetimepicker";
import { Pressable } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { formatDate } from "@/text/dates";
import type { ClockFieldProps } from "./clockFieldProps";
import { Label } from "./Label";

/** The dialog works in GMT, as the phone's zone data may be stale or its zone another. */
export function ClockField({ part, label, value, onChange }: ClockFieldProps) {
  const shown = part === "date" ? formatDate(value.date) : value.time;
  const open = () =>
    DateTimePickerAndroid.open({
      mode: part,
      is24Hour: true,
      timeZoneName: "GMT",
      value: new Date(wallAsUtc(value)),
      onValueChange: (_, picked) => onChange(wallFromUtc(picked.getTime())[part]),
    });
  return (
    <Pressable
      role="button"
      aria-label={label}
      aria-valuetext={shown}
      onPress={open}
      style={({ pressed }) => [styles.field, pressed && styles.pressed]}
    >
      <Label>{shown}</Label>
    </Pressable>
  );
}

const styles = StyleSheet.create((theme) => ({
  field: {
    minHeight: theme.touchSize,
    paddingHorizontal: theme.space.md,
    borderRadius: theme.space.sm,
    justifyContent: "center",
    backgroundColor: theme.color.inset,
  },
  pressed: { backgroundColor: theme.color.pressed },
}));
