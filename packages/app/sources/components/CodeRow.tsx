import { SECOND } from "@bbac/core";
import * as Clipboard from "expo-clipboard";
import { useEffect, useState } from "react";
import { StyleSheet } from "react-native-unistyles";
import { IconButton } from "@/components/IconButton";
import { Label } from "@/components/Label";
import { useTask } from "@/hooks/useTask";
import { text } from "@/text";
import { Box } from "./primitives";

const COPIED_FOR = 2 * SECOND;

export function CodeRow({ code }: { code: string }) {
  const [revealed, setRevealed] = useState(false);
  const [copied, setCopied] = useState(false);
  const copy = useTask(async () => setCopied(await Clipboard.setStringAsync(code)));

  useEffect(() => {
    if (!copied) return;
    const timer = setTimeout(() => setCopied(false), COPIED_FOR);
    return () => clearTimeout(timer);
  }, [copied]);

  return (
    <Box style={styles.row}>
      <Box style={styles.words}>
        <Label size="caption" ink={copied ? "good" : "secondary"} aria-live="polite">
          {copied ? text.common.copied : text.reservationForm.code}
        </Label>
        <Label
          size="title"
          face="mono"
          // Digit by digit, not as "four hundred thousand".
          aria-label={revealed ? [...code].join(" ") : text.reservations.codeHidden}
          style={styles.code}
        >
          {revealed ? code : "•".repeat(code.length)}
        </Label>
      </Box>
      <IconButton
        icon={revealed ? "eye-off-outline" : "eye-outline"}
        label={revealed ? text.reservation.hide : text.reservation.reveal}
        onPress={() => setRevealed(!revealed)}
      />
      <IconButton
        icon={copied ? "checkmark" : "copy-outline"}
        label={text.reservation.copy}
        onPress={copy.run}
      />
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    paddingLeft: theme.space.lg,
    paddingRight: theme.space.sm,
    paddingVertical: theme.space.md,
  },
  words: { flexGrow: 1, flexShrink: 1 },
  // Smaller than any verdict.
  code: { fontSize: 22, letterSpacing: 3 },
}));
