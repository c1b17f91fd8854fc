import { wallAsUtc, wallFromUtc } from "@bbac/core";
import DateTimePicker from "@react-native-community/datetimepicker";
import type { ClockFieldProps } from "./clockFieldProps";

/** iOS. The picker works in GMT, as the phone's zone data may be stale or its zone another. */
export function ClockField({ part, label, value, onChange }: ClockFieldProps) {
  return (
    <DateTimePicker
      accessibilityLabel={label}
      mode={part}
      display="compact"
      timeZoneName="GMT"
      value={new Date(wallAsUtc(value))}
      onValueChange={(_, picked) => onChange(wallFromUtc(picked.getTime())[part])}
    />
  );
}
