import type { ReactNode } from "react";
import { Pressable, type AccessibilityProps } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { FieldError } from "./FieldError";
import { Icon, type IconName } from "./Icon";
import { Label, type Ink } from "./Label";
import { Box } from "./primitives";

export interface RowProps extends Pick<
  AccessibilityProps,
  "role" | "aria-label" | "aria-checked" | "aria-expanded"
> {
  title: string;
  subtitle?: string;
  /** A short value, at the right. */
  detail?: string;
  icon?: IconName;
  iconInk?: Ink;
  destructive?: boolean;
  /** Controls at the right. Leave out `onPress` if they can be pressed. */
  trailing?: ReactNode;
  /** More lines under the subtitle. */
  children?: ReactNode;
  /** Marks a row that opens another screen. */
  chevron?: boolean;
  error?: string;
  onPress?: () => void;
}

export function Row(props: RowProps) {
  const { title, subtitle, detail, icon, iconInk, destructive, trailing, children, ...rest } =
    props;
  const { chevron, error, onPress, ...accessibility } = rest;
  const content = (
    <>
      {icon && <Icon name={icon} ink={destructive ? "error" : iconInk} />}
      <Box style={styles.words}>
        <Box style={styles.titleLine}>
          <Label ink={destructive ? "error" : "text"} style={styles.shrinks}>
            {title}
          </Label>
          {detail && (
            <Label ink="secondary" style={styles.shrinks}>
              {detail}
            </Label>
          )}
        </Box>
        {subtitle && (
          <Label size="detail" ink="secondary">
            {subtitle}
          </Label>
        )}
        {children}
      </Box>
      {trailing && <Box style={styles.trailing}>{trailing}</Box>}
      {chevron && <Icon name="chevron-forward" size={18} />}
    </>
  );
  return (
    <>
      {onPress ? (
        <Pressable
          role="button"
          {...accessibility}
          onPress={onPress}
          style={({ pressed }) => [styles.row, pressed && styles.pressed]}
        >
          {content}
        </Pressable>
      ) : (
        <Box {...accessibility} style={styles.row}>
          {content}
        </Box>
      )}
      <FieldError message={error} />
    </>
  );
}

const styles = StyleSheet.create((theme, { fontScale }) => ({
  row: {
    minHeight: theme.rowHeight,
    paddingHorizontal: theme.space.lg,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    alignContent: "center",
    columnGap: theme.space.md,
  },
  pressed: { backgroundColor: theme.color.pressed },
  // With large text, a wide control goes under the words.
  words: { flex: 1, minWidth: 64 * fontScale, gap: 2, paddingVertical: theme.space.md },
  trailing: { paddingVertical: 6 },
  titleLine: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "space-between",
    columnGap: theme.space.md,
  },
  shrinks: { flexShrink: 1 },
}));
