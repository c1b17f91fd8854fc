import { REFUSAL_TEXT } from "@bbac/core";
import type { ReactNode } from "react";
import { StyleSheet } from "react-native-unistyles";
import { ClockField } from "@/components/ClockField";
import { FieldError } from "@/components/FieldError";
import { Label } from "@/components/Label";
import { PillButton } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { Section } from "@/components/Section";
import { StatusLine } from "@/components/StatusLine";
import { useEngine } from "@/sync/hooks";
import { text } from "@/text";
import { formatDate } from "@/text/dates";
import type { SectionProps } from "./sectionProps";
import {
  edgeAt,
  isRepeated,
  nightsOf,
  startOfMinute,
  withCheckIn,
  withCheckOut,
  withPart,
  type Edge,
  type EdgeTime,
} from "./reservationDates";

const words = text.reservationForm;

export function DatesSection({ draft: { dates }, house, change, errorAt }: SectionProps) {
  const engine = useEngine();
  const { timeZone } = house;
  const setCheckIn = (checkIn: EdgeTime) => change({ dates: withCheckIn(dates, checkIn) });
  const checkInNow = () => setCheckIn(edgeAt(startOfMinute(engine.now()), timeZone));
  const checkInError = errorAt("checkInAt");
  const nights = nightsOf(dates);

  return (
    <Section caption={words.dates} footnote={words.zone(timeZone)}>
      <>
        <EdgeFields edge="checkIn" value={dates.checkIn} timeZone={timeZone} onChange={setCheckIn}>
          <PillButton label={words.now} kind="secondary" compact onPress={checkInNow} />
        </EdgeFields>
        <FieldError
          message={checkInError}
          remedy={
            checkInError === REFUSAL_TEXT.check_in_past
              ? { label: words.checkInNow, onPress: checkInNow }
              : undefined
          }
        />
      </>
      <>
        <EdgeFields
          edge="checkOut"
          value={dates.checkOut}
          timeZone={timeZone}
          aside={nights >= 0 ? words.nights(nights) : undefined}
          onChange={(checkOut) => change({ dates: withCheckOut(dates, checkOut) })}
        />
        <FieldError message={errorAt("checkOutAt")} />
      </>
    </Section>
  );
}

interface EdgeProps {
  edge: Edge;
  value: EdgeTime;
  timeZone: string;
  aside?: string;
  onChange: (value: EdgeTime) => void;
  children?: ReactNode;
}

function EdgeFields({ edge, value, timeZone, aside, onChange, children }: EdgeProps) {
  const wall = { date: value.date, time: value.time };
  return (
    <Box style={styles.edge}>
      <Box style={[styles.line, styles.spread]}>
        <Label>{words[edge].title}</Label>
        <Label size="detail" ink="secondary">
          {[aside, formatDate(wall.date)].filter(Boolean).join(" · ")}
        </Label>
      </Box>
      <Box style={styles.line}>
        {(["date", "time"] as const).map((part) => (
          <ClockField
            key={part}
            part={part}
            label={words[edge][part]}
            value={wall}
            onChange={(picked) => picked !== wall[part] && onChange(withPart(value, part, picked))}
          />
        ))}
        {children}
      </Box>
      {isRepeated(value, timeZone) && <StatusLine tone="neutral" message={words.repeated[edge]} />}
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  edge: { gap: theme.space.sm, paddingHorizontal: theme.space.lg, paddingVertical: theme.space.md },
  line: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", gap: theme.space.sm },
  spread: { justifyContent: "space-between" },
}));
