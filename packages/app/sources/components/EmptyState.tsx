import type { ReactNode } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Icon, type IconName } from "./Icon";
import { Label } from "./Label";
import { Box } from "./primitives";

interface Props {
  icon: IconName;
  title: string;
  message?: string;
  /** Buttons that say what to do next. */
  children?: ReactNode;
}

export function EmptyState({ icon, title, message, children }: Props) {
  return (
    <Box style={styles.box}>
      <Icon name={icon} size={48} />
      <Label role="heading" face="semibold" style={styles.centred}>
        {title}
      </Label>
      {message && (
        <Label size="detail" ink="secondary" style={styles.centred}>
          {message}
        </Label>
      )}
      <Box style={styles.actions}>{children}</Box>
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  box: {
    alignItems: "center",
    gap: theme.space.sm,
    paddingHorizontal: theme.space.xxl,
    paddingVertical: 2 * theme.space.xxl,
  },
  centred: { textAlign: "center", maxWidth: 320 },
  actions: { gap: theme.space.sm, paddingTop: theme.space.md, minWidth: 140 },
}));
