import { Pressable } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Icon, type IconName } from "@/components/Icon";
import { Label } from "@/components/Label";

interface Props {
  icon: IconName;
  label: string;
  onPress: () => void;
  /** It puts right what the lines under it warn of. */
  suggested?: boolean;
  disabled?: boolean;
}

/** One of up to three in a line. With large text they wrap. */
export function ActionTile({ icon, label, onPress, suggested, disabled }: Props) {
  const ink = suggested ? "onPrimary" : "text";
  return (
    <Pressable
      role="button"
      aria-label={label}
      disabled={disabled}
      onPress={onPress}
      style={({ pressed }) => [
        styles.tile,
        suggested && styles.suggested,
        (pressed || disabled) && styles.dimmed,
      ]}
    >
      <Icon name={icon} ink={ink} />
      <Label size="caption" face="semibold" ink={ink} style={styles.label}>
        {label}
      </Label>
    </Pressable>
  );
}

const styles = StyleSheet.create((theme) => ({
  tile: {
    flexGrow: 1,
    minWidth: "31%",
    maxWidth: "100%",
    alignItems: "center",
    justifyContent: "center",
    gap: theme.space.xs,
    paddingHorizontal: theme.space.sm,
    paddingVertical: theme.space.md,
    borderRadius: theme.group.radius,
    backgroundColor: theme.color.surface,
  },
  suggested: { backgroundColor: theme.color.primary },
  dimmed: { opacity: 0.6 },
  label: { textAlign: "center" },
}));
