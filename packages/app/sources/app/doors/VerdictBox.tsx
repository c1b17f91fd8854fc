import type { ReactNode } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Icon } from "@/components/Icon";
import { Label } from "@/components/Label";
import { Box } from "@/components/primitives";
import { TONE_ICONS, type Remark } from "@/components/StatusLine";
import type { Tone } from "@/theme";

/** In characters. A longer one is set smaller, to leave room for what follows. */
const LONG_VERDICT = 60;

/** The largest thing on its screen. */
export function VerdictBox({ tone, message, children }: Remark & { children?: ReactNode }) {
  return (
    <Box aria-live="polite" style={styles.box(tone)}>
      <Icon name={TONE_ICONS[tone]} size={28} ink={tone} />
      <Label size={message.length > LONG_VERDICT ? "title" : "headline"} face="semibold" ink={tone}>
        {message}
      </Label>
      {children}
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  box: (tone: Tone) => ({
    gap: theme.space.xs,
    padding: theme.space.lg,
    borderRadius: theme.group.radius,
    backgroundColor: theme.tone[tone].wash,
  }),
}));
