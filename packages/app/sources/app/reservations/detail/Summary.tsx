import { statusAt } from "@bbac/core";
import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Icon } from "@/components/Icon";
import { Label } from "@/components/Label";
import { TONE_ICONS, type Remark } from "@/components/StatusLine";
import type { Tone } from "@/theme";
import { arrival, failedTry } from "../happenings";
import { StatusChip } from "../StatusChip";
import type { DetailProps } from "./detailProps";
import { GuestActions } from "./GuestActions";
import { RemarkLines } from "./RemarkLines";

/** In characters. A longer one is set smaller, to leave room for the actions. */
const LONG_VERDICT = 60;

/** All that a host needs with the guest on the line. Alerts go below it, so it stays in view. */
export function Summary({ verdict, ...detail }: DetailProps & { verdict: Remark }) {
  const { reservation, house } = detail;
  const { tone, message } = verdict;
  const allowGreen = tone === "good" || (tone === "waiting" && !reservation.arrivedAt);
  const happenings = [arrival, failedTry].flatMap((seen) => seen(reservation, house) ?? []);
  return (
    <View style={styles.summary}>
      <View style={styles.heading}>
        <Label role="heading" face="semibold" numberOfLines={2} style={styles.grows}>
          {reservation.guest.displayName}
        </Label>
        <StatusChip status={statusAt(reservation, house.now)} />
      </View>
      <View aria-live="polite" style={styles.answer(tone)}>
        <Icon name={TONE_ICONS[tone]} size={28} ink={tone} />
        <Label
          size={message.length > LONG_VERDICT ? "title" : "headline"}
          face="semibold"
          ink={tone}
        >
          {message}
        </Label>
        <RemarkLines remarks={happenings} allowGreen={allowGreen} />
      </View>
      <GuestActions {...detail} allowGreen={allowGreen} />
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  summary: { gap: theme.space.sm },
  heading: {
    flexDirection: "row",
    alignItems: "center",
    gap: theme.space.md,
    paddingHorizontal: theme.space.lg,
  },
  grows: { flex: 1 },
  answer: (tone: Tone) => ({
    gap: theme.space.xs,
    padding: theme.space.lg,
    borderRadius: theme.group.radius,
    backgroundColor: theme.tone[tone].wash,
  }),
}));
