import { Pressable, type ViewStyle } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Icon } from "@/components/Icon";
import { Label, type Ink } from "@/components/Label";
import { Box } from "@/components/primitives";
import { TONE_ICONS, type Remark } from "@/components/StatusLine";
import { text } from "@/text";
import type { Tone } from "@/theme";

const WORDS_INSET = 6;

const INKS = {
  present: "onPrimary",
  coming: "text",
  past: "secondary",
  proposed: "waiting",
  closed: "secondary",
} satisfies Record<string, Ink>;

export type BarLook = keyof typeof INKS;

export interface BarPlace {
  place: Pick<ViewStyle, "left" | "top" | "width" | "height">;
  /** How much of its start is scrolled out of sight. The words begin after that. */
  hidden: number;
  turnover: boolean;
}

interface Props extends BarPlace {
  look: BarLook;
  title: string;
  subtitle?: string;
  remark: Remark | undefined;
  /** What a screen reader says after the title. */
  spoken: string[];
  onPress: () => void;
}

export function BarShape(props: Props) {
  const { place, hidden, turnover, look, title, subtitle, remark, spoken, onPress } = props;
  const ink = remark?.tone ?? INKS[look];
  const label = [title, ...spoken, turnover && text.roomCalendar.turnover, remark?.message];
  return (
    <Pressable
      role="button"
      aria-label={label.filter(Boolean).join(". ")}
      onPress={onPress}
      style={({ pressed }) => [styles.slot, pressed && styles.pressed, place]}
    >
      <Box
        style={[
          styles.bar,
          remark ? styles.toned(remark.tone) : styles[look],
          { paddingLeft: WORDS_INSET + hidden },
        ]}
      >
        <Label size="small" face="semibold" ink={ink} numberOfLines={1}>
          {title}
        </Label>
        {subtitle && (
          <Label size="small" ink={ink} numberOfLines={1}>
            {subtitle}
          </Label>
        )}
        {remark && (
          <Label size="small" ink={ink} numberOfLines={1}>
            <Icon name={TONE_ICONS[remark.tone]} size={12} ink={ink} /> {remark.message}
          </Label>
        )}
      </Box>
      {turnover && (
        <Box style={styles.turnover}>
          <Icon name="swap-horizontal" size={12} ink="text" />
        </Box>
      )}
    </Pressable>
  );
}

const styles = StyleSheet.create((theme) => ({
  slot: { position: "absolute", paddingHorizontal: 2, paddingVertical: 6 },
  pressed: { opacity: 0.6 },
  bar: {
    flex: 1,
    justifyContent: "center",
    borderRadius: 10,
    borderWidth: 1,
    overflow: "hidden",
  },
  present: { backgroundColor: theme.color.primary, borderColor: theme.color.primary },
  coming: { backgroundColor: theme.color.pressed, borderColor: theme.tone.neutral.fill },
  past: { backgroundColor: theme.color.inset, borderColor: theme.color.inset },
  proposed: {
    borderStyle: "dashed",
    borderColor: theme.tone.waiting.fill,
    backgroundColor: theme.color.surface,
  },
  closed: { borderStyle: "dotted", borderRadius: 2, borderColor: theme.tone.neutral.fill },
  toned: (tone: Tone) => ({
    backgroundColor: theme.tone[tone].wash,
    borderColor: theme.tone[tone].fill,
  }),
  turnover: {
    position: "absolute",
    left: -9,
    top: 1,
    width: 18,
    height: 18,
    borderRadius: 9,
    borderWidth: 1,
    alignItems: "center",
    justifyContent: "center",
    borderColor: theme.tone.neutral.fill,
    backgroundColor: theme.color.surface,
  },
}));
