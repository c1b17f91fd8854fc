import { statusAt } from "@bbac/core";
import { memo } from "react";
import { Pressable } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Icon, type IconName } from "@/components/Icon";
import { Label, type Ink } from "@/components/Label";
import { Box } from "@/components/primitives";
import { SectionItem } from "@/components/SectionItem";
import { StatusLine } from "@/components/StatusLine";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { deliveryLabel, deliveryStateOf, type DeliveryState } from "../delivery";
import { glance } from "../happenings";
import { StatusChip } from "../StatusChip";
import { describeDoors, describeWindow, type House } from "../house";
import { rowWarnings } from "../warnings";

const DELIVERY_ICONS: Record<DeliveryState, { name: IconName; ink: Ink }> = {
  sent: { name: "paper-plane", ink: "good" },
  outdated: { name: "paper-plane-outline", ink: "warning" },
  sending: { name: "hourglass-outline", ink: "waiting" },
  failed: { name: "close-circle-outline", ink: "error" },
  timed: { name: "alarm-outline", ink: "waiting" },
  unsent: { name: "paper-plane-outline", ink: "secondary" },
};

interface Props {
  reservation: ReservationView;
  house: House;
  first: boolean;
  last: boolean;
  onOpen: (id: string) => void;
}

export const ReservationRow = memo(function ReservationRow({
  reservation,
  house,
  first,
  last,
  onOpen,
}: Props) {
  const status = statusAt(reservation, house.now);
  const doors = describeDoors(reservation, house);
  const window = describeWindow(reservation, house);
  const delivery = deliveryStateOf(reservation, house);
  const today = glance(reservation, house);
  const warnings = rowWarnings(reservation, house);
  const spoken = [
    reservation.guest.displayName,
    text.reservations.status[status],
    doors,
    window,
    deliveryLabel(reservation, house),
    today,
    ...warnings.map(({ message }) => message),
  ];
  return (
    <SectionItem first={first} last={last}>
      <Pressable
        role="button"
        aria-label={spoken.filter(Boolean).join(". ")}
        onPress={() => onOpen(reservation.id)}
        style={({ pressed }) => [styles.row, pressed && styles.pressed]}
      >
        <Box style={styles.line}>
          <Label face="semibold" numberOfLines={2} style={styles.grows}>
            {reservation.guest.displayName}
          </Label>
          <StatusChip status={status} />
        </Box>
        <Box style={styles.line}>
          <Label size="detail" ink="secondary" numberOfLines={2} style={styles.grows}>
            {doors}
          </Label>
          <Label size="detail" face="mono" ink="secondary">
            {text.reservations.maskedCode}
          </Label>
          <Icon {...DELIVERY_ICONS[delivery]} size={18} />
        </Box>
        <Label size="detail">{window}</Label>
        {today !== "" && (
          <Label size="detail" face="semibold">
            {today}
          </Label>
        )}
        {warnings.map((warning, index) => (
          <StatusLine key={index} {...warning} />
        ))}
      </Pressable>
    </SectionItem>
  );
});

const styles = StyleSheet.create((theme) => ({
  row: {
    gap: theme.space.xs,
    paddingHorizontal: theme.space.lg,
    paddingVertical: theme.space.md,
  },
  pressed: { backgroundColor: theme.color.pressed },
  line: { flexDirection: "row", alignItems: "center", gap: theme.space.sm },
  grows: { flex: 1 },
}));
