import type { Delivery } from "@bbac/core";
import { Chip } from "@/components/Chip";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine } from "@/components/StatusLine";
import { text } from "@/text";
import type { Tone } from "@/theme";
import { describeRecent } from "../house";
import type { DetailProps } from "./detailProps";

const words = text.reservation;
const TONES: Record<Delivery["state"], Tone> = { queued: "waiting", sent: "good", failed: "error" };

export function DeliverySection({ reservation, house }: DetailProps) {
  const { deliveries, guestHolds } = reservation;
  const title = (how: string, at: string) =>
    words.deliveryTitle(how, describeRecent(Date.parse(at), house));
  return (
    <Section
      caption={words.deliveries}
      footnote={deliveries.some(({ state }) => state === "sent") ? words.sentMeans : undefined}
    >
      {deliveries.length === 0 && !guestHolds.byHand && (
        <Row icon="paper-plane-outline" title={words.noDeliveries} />
      )}
      {guestHolds.byHand && (
        <Row icon="share-outline" title={title(words.lastShared, guestHolds.byHand.at)} />
      )}
      {deliveries.map(({ id, channel, destination, attemptedAt, state, error, mayHaveArrived }) => (
        <Row
          key={id}
          role="listitem"
          icon={channel === "sms" ? "chatbubble-outline" : "mail-outline"}
          title={title(text.reservations.channel[channel], attemptedAt)}
          subtitle={destination}
          trailing={
            mayHaveArrived ? (
              <Chip label={words.mayHaveArrived} tone="warning" />
            ) : (
              <Chip label={words.deliveryState[state]} tone={TONES[state]} />
            )
          }
        >
          {error && <StatusLine tone={mayHaveArrived ? "warning" : "error"} message={error} />}
        </Row>
      ))}
    </Section>
  );
}
