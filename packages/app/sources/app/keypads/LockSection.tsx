import { isBatteryLow } from "@bbac/core";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";

const words = text.keypads.lock;

export function LockSection({ keypad: { lock, battery } }: { keypad: KeypadView }) {
  if (!lock?.timedBy) return null;
  return (
    <Section caption={words.caption}>
      <Row icon="time-outline" {...words.timedBy[lock.timedBy]} />
      <Row
        icon={isBatteryLow(battery) ? "battery-dead-outline" : "battery-half-outline"}
        title={words.battery}
        detail={battery === null ? words.unknown : words.percent(battery)}
      />
    </Section>
  );
}
