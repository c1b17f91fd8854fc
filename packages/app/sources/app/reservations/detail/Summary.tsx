import { isLive, statusAt } from "@bbac/core";
import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Label } from "@/components/Label";
import { Section } from "@/components/Section";
import { StatusLine, type Remark } from "@/components/StatusLine";
import { text } from "@/text";
import { sendFailures, sendingSummary } from "../delivery";
import { describeRecent } from "../house";
import { StatusChip } from "../StatusChip";
import { CodeRow } from "./CodeRow";
import type { DetailProps } from "./detailProps";
import { Timeline } from "./Timeline";
import { verdictOn } from "./verdict";

/** What the doors saw of this guest, and until they arrive, whether they were sent the code. */
function happenings({ reservation, house }: DetailProps): Remark[] {
  const when = (iso: string) => describeRecent(Date.parse(iso), house);
  const { arrivedAt, lastRefused } = reservation;
  const remarks: Remark[] = [];
  if (arrivedAt) remarks.push({ tone: "good", message: text.reservation.arrived(when(arrivedAt)) });
  else if (isLive(reservation, house.now)) remarks.push(sendingSummary(reservation, house));
  if (lastRefused && (!arrivedAt || Date.parse(lastRefused.at) > Date.parse(arrivedAt))) {
    const why = text.doors.refusedBecause[lastRefused.reason];
    remarks.push({ tone: "warning", message: text.reservation.tried(when(lastRefused.at), why) });
  }
  return [...remarks, ...sendFailures(reservation, house.now)];
}

/** Under a verdict that is in doubt, a green line would read as a yes. */
function summaryLines(verdict: Remark, detail: DetailProps): Remark[] {
  const calm =
    verdict.tone === "good" || (verdict.tone === "waiting" && !detail.reservation.arrivedAt);
  const muted = (it: Remark): Remark =>
    it.tone === "good" && !calm ? { ...it, tone: "neutral" } : it;
  return [verdict, ...happenings(detail).map(muted)];
}

export function Summary({ reservation, house }: DetailProps) {
  const verdict = verdictOn(reservation, house);
  return (
    <>
      <View style={styles.heading}>
        <Label role="heading" size="title" face="semibold" style={styles.name}>
          {reservation.guest.displayName}
        </Label>
        <StatusChip status={statusAt(reservation, house.now)} />
      </View>
      <Section>
        <View aria-live="polite" style={styles.remarks}>
          {summaryLines(verdict, { reservation, house }).map((remark, index) => (
            <StatusLine key={index} {...remark} />
          ))}
        </View>
        <Timeline reservation={reservation} house={house} tone={verdict.tone} />
        <CodeRow code={reservation.accessCode} />
      </Section>
    </>
  );
}

const styles = StyleSheet.create((theme) => ({
  heading: {
    flexDirection: "row",
    alignItems: "center",
    gap: theme.space.md,
    paddingHorizontal: theme.space.lg,
  },
  name: { flex: 1 },
  remarks: {
    gap: theme.space.xs,
    paddingHorizontal: theme.space.lg,
    paddingVertical: theme.space.md,
  },
}));
