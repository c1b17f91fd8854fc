import { StyleSheet } from "react-native-unistyles";
import { Label } from "@/components/Label";
import { Box } from "@/components/primitives";
import { StatusLine } from "@/components/StatusLine";
import type { Explained } from "../outdatedRemarks";

interface Props {
  remarks: readonly Explained[];
  /** Under a verdict that is in doubt, a green line would read as a yes. */
  allowGreen: boolean;
}

export function RemarkLines({ remarks, allowGreen }: Props) {
  return remarks.map(({ tone, message, why }, index) => (
    <Box key={index}>
      <StatusLine tone={tone === "good" && !allowGreen ? "neutral" : tone} message={message} />
      {why && (
        <Label size="caption" ink="secondary" style={styles.why}>
          {why}
        </Label>
      )}
    </Box>
  ));
}

const styles = StyleSheet.create((theme) => ({ why: { paddingLeft: theme.space.xl } }));
