import { isLive, type Delivery } from "@bbac/core";
import { Chip } from "@/components/Chip";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine } from "@/components/StatusLine";
import { text } from "@/text";
import { formatRecent } from "@/text/dates";
import type { Tone } from "@/theme";
import { sendingSummary } from "../delivery";
import type { DetailProps } from "./detailProps";

const words = text.reservation;
const TONES: Record<Delivery["state"], Tone> = { queued: "waiting", sent: "good", failed: "error" };

export function DeliverySection({
  reservation,
  house,
  onSend,
}: DetailProps & { onSend: () => void }) {
  const { deliveries, sendQueued } = reservation;
  const canSend = isLive(reservation, house.now) && reservation.syncState !== "failed";
  return (
    <Section
      caption={words.deliveries}
      footnote={deliveries.some(({ state }) => state === "sent") ? words.sentMeans : undefined}
    >
      {sendQueued && (
        <Row
          icon="hourglass-outline"
          iconInk="waiting"
          title={text.reservations.delivery.sending}
        />
      )}
      {canSend && !sendQueued && (
        <Row
          icon="paper-plane-outline"
          title={deliveries.length > 0 ? words.resend : words.send}
          subtitle={sendingSummary(reservation, house).message}
          error={reservation.sendRefusal?.message}
          onPress={onSend}
        />
      )}
      {!canSend && !sendQueued && deliveries.length === 0 && (
        <Row icon="paper-plane-outline" title={text.reservations.delivery.unsent} />
      )}
      {deliveries.map(({ id, channel, destination, attemptedAt, state, error }) => (
        <Row
          key={id}
          role="listitem"
          icon={channel === "sms" ? "chatbubble-outline" : "mail-outline"}
          title={words.deliveryTitle(
            text.reservations.channel[channel],
            formatRecent(Date.parse(attemptedAt), house.timeZone, house.now),
          )}
          subtitle={destination}
          trailing={<Chip label={words.deliveryState[state]} tone={TONES[state]} />}
        >
          {error && <StatusLine tone="error" message={error} />}
        </Row>
      ))}
    </Section>
  );
}
