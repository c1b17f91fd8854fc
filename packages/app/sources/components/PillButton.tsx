import { ActivityIndicator, Pressable } from "react-native";
import { StyleSheet, useUnistyles } from "react-native-unistyles";
import { inkColor, Label } from "./Label";

const INKS = { primary: "onPrimary", secondary: "text", destructive: "error" } as const;

export interface Action {
  label: string;
  onPress: () => void;
  busy?: boolean;
}

interface Props extends Action {
  kind?: keyof typeof INKS;
  /** For use inside a row or a callout. */
  compact?: boolean;
  disabled?: boolean;
  /** What a screen reader says, if the label alone is too little. */
  spoken?: string;
}

export function PillButton(props: Props) {
  const { label, spoken, onPress, kind = "primary", compact, busy, disabled } = props;
  const { theme } = useUnistyles();
  return (
    <Pressable
      role="button"
      aria-label={spoken ?? label}
      aria-busy={busy}
      disabled={busy || disabled}
      onPress={onPress}
      style={({ pressed }) => [
        styles.pill,
        kind === "primary" && styles.primary,
        compact && styles.compact,
        (pressed || disabled) && styles.dimmed,
      ]}
    >
      {busy && <ActivityIndicator size="small" color={inkColor(theme, INKS[kind])} />}
      <Label
        face="semibold"
        size={compact ? "detail" : "body"}
        ink={INKS[kind]}
        style={styles.label}
      >
        {label}
      </Label>
    </Pressable>
  );
}

const styles = StyleSheet.create((theme) => ({
  pill: {
    minHeight: 48,
    borderRadius: 24,
    paddingHorizontal: theme.space.xxl,
    paddingVertical: theme.space.sm,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: theme.space.sm,
    borderWidth: 1,
    borderColor: theme.color.pressed,
    backgroundColor: theme.color.inset,
  },
  primary: { backgroundColor: theme.color.primary, borderColor: theme.color.primary },
  compact: { minHeight: theme.touchSize, paddingHorizontal: theme.space.lg },
  dimmed: { opacity: 0.6 },
  label: { flexShrink: 1, textAlign: "center" },
}));
