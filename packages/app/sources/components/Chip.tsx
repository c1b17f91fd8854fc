import { StyleSheet } from "react-native-unistyles";
import type { Tone } from "@/theme";
import { Label } from "./Label";
import { Box } from "./primitives";

export function Chip({ label, tone }: { label: string; tone: Tone }) {
  return (
    <Box style={styles.chip(tone)}>
      <Label size="small" face="semibold" ink={tone}>
        {label}
      </Label>
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  chip: (tone: Tone) => ({
    paddingHorizontal: theme.space.sm,
    paddingVertical: theme.space.xs,
    borderRadius: theme.space.md,
    backgroundColor: theme.tone[tone].wash,
  }),
}));
