import { StyleSheet } from "react-native-unistyles";
import type { Tone } from "@/theme";
import { Icon, type IconName } from "./Icon";
import { Label } from "./Label";
import { Box } from "./primitives";

export const TONE_ICONS: Record<Tone, IconName> = {
  neutral: "information-circle-outline",
  good: "checkmark-circle",
  waiting: "time-outline",
  warning: "warning",
  error: "alert-circle",
};

export interface Remark {
  tone: Tone;
  message: string;
}

/** One short state or warning, inside a row. */
export function StatusLine({ tone, message }: Remark) {
  return (
    <Box style={styles.line}>
      <Box style={styles.icon}>
        <Icon name={TONE_ICONS[tone]} size={14} ink={tone} />
      </Box>
      <Label size="detail" ink={tone} style={styles.message}>
        {message}
      </Label>
    </Box>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", gap: 6 },
  icon: { paddingTop: 3 },
  message: { flex: 1 },
});
