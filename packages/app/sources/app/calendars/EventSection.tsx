import type { CalendarEvent } from "@bbac/core";
import * as Linking from "expo-linking";
import { PillButton } from "@/components/PillButton";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import { text } from "@/text";
import type { House } from "../reservations/house";
import { describeDays, feedName, proposalsOf } from "./feeds";

const words = text.calendars;

interface Props {
  event: CalendarEvent;
  house: House;
  /** Called once the host has dismissed it. Without this, that is not offered. */
  onDismissed?: () => void;
}

/** What a feed says of a booking, in its own words. */
export function EventSection({ event, house, onDismissed }: Props) {
  const engine = useEngine();
  const { summary, description, link } = event;
  const proposal = onDismissed && proposalsOf(house).find(({ events }) => events.includes(event));
  const dismiss = useTask(() => engine.answerEvents(proposal?.events ?? []).then(onDismissed));
  const open = useTask((address: string) => Linking.openURL(address));
  const rest = description
    .split("\n")
    .filter((line) => !link || !line.includes(link))
    .join("\n");
  return (
    <Section caption={words.from([feedName(event, house)])}>
      <Row
        title={summary || describeDays(event, house)}
        subtitle={rest.trim() || (event.kind === "either" ? words.mayBeClosure : undefined)}
        trailing={
          proposal && (
            <PillButton
              label={text.common.dismiss}
              kind="secondary"
              compact
              onPress={dismiss.run}
            />
          )
        }
      />
      {link && (
        <Row
          icon="open-outline"
          title={words.open(new URL(link).hostname)}
          onPress={() => open.run(link)}
        />
      )}
    </Section>
  );
}
