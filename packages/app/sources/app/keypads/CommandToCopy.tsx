import { setStringAsync } from "expo-clipboard";
import { useState } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Label } from "@/components/Label";
import { PillButton } from "@/components/PillButton";
import { useTask } from "@/hooks/useTask";
import { text } from "@/text";

/** Left to wrap, an option would break after its dashes. */
const onePerLine = (command: string) => command.replaceAll(" --", " \\\n--");

export function CommandToCopy({ command }: { command: string }) {
  const [copied, setCopied] = useState<string | null>(null);
  const copy = useTask(async () => setCopied((await setStringAsync(command)) ? command : null));
  return (
    <>
      <Label size="detail" face="mono" selectable style={styles.command}>
        {onePerLine(command)}
      </Label>
      <PillButton
        label={copied === command ? text.common.copied : text.keypads.pairing.copy}
        kind="secondary"
        compact
        onPress={copy.run}
      />
    </>
  );
}

const styles = StyleSheet.create((theme) => ({
  command: {
    padding: theme.space.md,
    borderRadius: theme.space.sm,
    backgroundColor: theme.color.ground,
  },
}));
