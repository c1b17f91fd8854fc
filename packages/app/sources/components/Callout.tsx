import type { ReactNode } from "react";
import { StyleSheet } from "react-native-unistyles";
import type { Tone } from "@/theme";
import { Icon, type IconName } from "./Icon";
import { Label } from "./Label";
import { PillButton, type Action } from "./PillButton";
import { Box } from "./primitives";
import { TONE_ICONS } from "./StatusLine";

interface Props {
  tone: Tone;
  title: string;
  message?: string;
  icon?: IconName;
  /** More lines, between the message and the actions. */
  children?: ReactNode;
  /** The first is the suggested one. */
  actions?: readonly Action[];
}

export function Callout({ tone, title, message, icon, children, actions = [] }: Props) {
  return (
    <Box role="status" aria-live="polite" style={styles.box(tone)}>
      <Icon name={icon ?? TONE_ICONS[tone]} size={20} ink={tone} />
      <Box style={styles.body}>
        <Label size="detail" face="semibold" ink={tone}>
          {title}
        </Label>
        {message && <Label size="detail">{message}</Label>}
        {children}
        {actions.length > 0 && (
          <Box style={styles.actions}>
            {actions.map((action, index) => (
              <PillButton
                key={action.label}
                {...action}
                kind={index === 0 ? "primary" : "secondary"}
                compact
              />
            ))}
          </Box>
        )}
      </Box>
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  box: (tone: Tone) => ({
    flexDirection: "row",
    gap: theme.space.sm,
    padding: theme.space.md,
    borderRadius: theme.group.radius,
    borderWidth: 1,
    borderColor: theme.tone[tone].fill,
    backgroundColor: theme.tone[tone].wash,
  }),
  body: { flex: 1, gap: theme.space.xs },
  actions: {
    flexDirection: "row",
    flexWrap: "wrap",
    gap: theme.space.sm,
    paddingTop: theme.space.xs,
  },
}));
