import { endOf, startOf, wallClockAt } from "@bbac/core";
import { StyleSheet } from "react-native-unistyles";
import { Label } from "@/components/Label";
import { Box } from "@/components/primitives";
import { text } from "@/text";
import { formatDay } from "@/text/dates";
import type { Tone } from "@/theme";
import { describeInstant } from "../house";
import type { DetailProps } from "./detailProps";

/** The share of the line, in percent, that is left for before and for after the window. */
const MARGIN = 14;
const MARKER_WIDTH = 64;

function positionOf(now: number, start: number, end: number): number {
  if (now < start) return MARGIN / 3;
  if (now >= end) return 100 - MARGIN / 3;
  return MARGIN + ((100 - 2 * MARGIN) * (now - start)) / (end - start);
}

/** `tone` is the verdict's, so the bar is green only while the code opens. */
export function Timeline({ reservation, house, tone }: DetailProps & { tone: Tone }) {
  const { now, timeZone } = house;
  const [start, end] = [startOf(reservation), endOf(reservation)];
  const edges = [
    { title: text.reservationForm.checkIn.title, instant: start },
    { title: text.reservationForm.checkOut.title, instant: end },
  ];
  return (
    <Box
      accessible
      role="group"
      aria-label={text.reservation.timeline.label(
        describeInstant(start, house),
        describeInstant(end, house),
      )}
      style={styles.timeline}
    >
      <Box>
        <Box
          style={{
            left: `${positionOf(now, start, end)}%`,
            width: MARKER_WIDTH,
            marginLeft: -MARKER_WIDTH / 2,
            alignItems: "center",
            zIndex: 1,
          }}
        >
          <Label size="small" face="semibold" maxFontSizeMultiplier={1.6}>
            {text.reservation.timeline.now}
          </Label>
          <Box style={styles.marker} />
        </Box>
        <Box style={styles.track}>
          <Box style={styles.window(tone)} />
        </Box>
      </Box>
      <Box style={styles.edges}>
        {edges.map(({ title, instant }, index) => (
          <Box key={title} style={[styles.edge, index > 0 && styles.right]}>
            <Label size="caption" ink="secondary">
              {title}
            </Label>
            <Label face="semibold">{wallClockAt(instant, timeZone).time}</Label>
            <Label size="detail">
              {formatDay(wallClockAt(instant, timeZone).date, wallClockAt(now, timeZone).date)}
            </Label>
          </Box>
        ))}
      </Box>
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  timeline: {
    gap: theme.space.sm,
    paddingHorizontal: theme.space.lg,
    paddingVertical: theme.space.md,
  },
  marker: {
    width: 18,
    height: 18,
    borderRadius: 9,
    borderWidth: 3,
    borderColor: theme.color.surface,
    backgroundColor: theme.color.primary,
  },
  track: {
    position: "absolute",
    left: 0,
    right: 0,
    bottom: 6,
    height: 6,
    borderRadius: 3,
    backgroundColor: theme.color.pressed,
  },
  window: (tone: Tone) => ({
    flex: 1,
    marginHorizontal: `${MARGIN}%`,
    borderRadius: 3,
    backgroundColor: theme.tone[tone].fill,
  }),
  edges: { flexDirection: "row", gap: theme.space.md },
  edge: { flex: 1 },
  right: { alignItems: "flex-end" },
}));
