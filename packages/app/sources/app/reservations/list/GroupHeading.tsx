import { wallClockAt } from "@bbac/core";
import { StyleSheet } from "react-native-unistyles";
import { Caption } from "@/components/Caption";
import { Column } from "@/components/Column";
import { text } from "@/text";
import { formatNearDay } from "@/text/dates";
import type { House } from "../house";
import type { Heading } from "./groups";

const words = text.reservations;

function wordsFor(heading: Heading, { now, timeZone }: House): string {
  if (heading.is === "cancelled") return words.cancelledGroup;
  if (heading.is === "segment") return words.segments[heading.segment];
  return words.day[heading.segment](formatNearDay(heading.date, wallClockAt(now, timeZone).date));
}

export function GroupHeading(props: { heading: Heading; house: House; first: boolean }) {
  return (
    <Column style={[styles.heading, !props.first && styles.later]}>
      <Caption>{wordsFor(props.heading, props.house)}</Caption>
    </Column>
  );
}

const styles = StyleSheet.create((theme) => ({
  heading: { paddingBottom: theme.space.sm },
  later: { paddingTop: theme.space.lg },
}));
