import { channelsOf, holdingOn, isLive, MINUTE, toE164 } from "@bbac/core";
import * as Linking from "expo-linking";
import { StyleSheet } from "react-native-unistyles";
import { Box } from "@/components/primitives";
import { inform } from "@/dialogs";
import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import { text } from "@/text";
import { deliveryRemarks, deliveryStateOf, onlyFailedChannel } from "../delivery";
import { describeRecent } from "../house";
import type { Explained } from "../outdatedRemarks";
import { ActionTile } from "./ActionTile";
import type { DetailProps } from "./detailProps";
import { RemarkLines } from "./RemarkLines";
import { useShare } from "./useShare";

const words = text.reservation;

const dial = (phone: string) =>
  Linking.openURL(`tel:${phone}`).catch(() => inform(words.cannotCall, phone));

/** Why the last send was turned down. The hourly limit is told only while it lasts. */
function refusalRemarks({ reservation: { sendRefusal }, house }: DetailProps): Explained[] {
  if (!sendRefusal) return [];
  const { code, message, retryAt } = sendRefusal;
  if (code !== "too_many_sends") return [{ tone: "error", message }];
  const until = retryAt ? Math.ceil(Date.parse(retryAt) / MINUTE) * MINUTE : 0;
  if (until <= house.now) return [];
  return [{ tone: "error", message, why: words.sendAgainAt(describeRecent(until, house)) }];
}

/** The ways to reach the guest, and under them what has reached the guest so far. */
export function GuestActions({ allowGreen, ...detail }: DetailProps & { allowGreen: boolean }) {
  const { reservation, house } = detail;
  const engine = useEngine();
  const only = onlyFailedChannel(reservation, house);
  const send = useTask(() => engine.requestSend(reservation.id, only));
  const share = useShare(detail);

  const phone = toE164(reservation.guest.phone ?? "", null);
  const mayTell = isLive(reservation, house.now) && reservation.syncState !== "failed";
  if (!mayTell && !phone) return null;

  const { sendQueued, deliveries } = reservation;
  const [sendRefusal] = refusalRemarks(detail);
  const hasChannel = channelsOf(reservation).length > 0;
  const state = deliveryStateOf(reservation, house);
  const lacking = state !== "sent" && state !== "sending";
  const resendHelps =
    !sendRefusal &&
    channelsOf(reservation).some(
      (it) => holdingOn(it, reservation, house.timeZone).is !== "current",
    );
  const remarks: Explained[] = [
    ...(sendRefusal ? [sendRefusal] : []),
    ...(share.copied ? [{ tone: "neutral" as const, message: words.copied }] : []),
    ...deliveryRemarks(reservation, house),
    ...(only && !sendRefusal
      ? [{ tone: "neutral" as const, message: words.resendsOnly[only] }]
      : []),
  ];

  return (
    <Box style={styles.actions}>
      <Box style={styles.tiles}>
        {mayTell && hasChannel && (
          <ActionTile
            icon="paper-plane-outline"
            label={deliveries.length > 0 ? words.resend : words.send}
            suggested={lacking && resendHelps}
            disabled={sendQueued}
            onPress={send.run}
          />
        )}
        {mayTell && (
          <ActionTile
            icon="share-outline"
            label={words.share}
            suggested={lacking && !resendHelps}
            onPress={share.run}
          />
        )}
        {phone && (
          <ActionTile icon="call-outline" label={words.call} onPress={() => void dial(phone)} />
        )}
      </Box>
      {mayTell && (
        <Box aria-live="polite" style={styles.remarks}>
          <RemarkLines remarks={remarks} allowGreen={allowGreen && !sendRefusal} />
        </Box>
      )}
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  actions: { gap: theme.space.md },
  tiles: { flexDirection: "row", flexWrap: "wrap", gap: theme.space.sm },
  remarks: { gap: theme.space.xs, paddingHorizontal: theme.space.lg },
}));
