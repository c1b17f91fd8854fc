import { statusAt } from "@bbac/core";
import { StyleSheet } from "react-native-unistyles";
import { Label } from "@/components/Label";
import { Box } from "@/components/primitives";
import type { Remark } from "@/components/StatusLine";
import { VerdictBox } from "../../doors/VerdictBox";
import { arrival, failedTry } from "../happenings";
import { StatusChip } from "../StatusChip";
import type { DetailProps } from "./detailProps";
import { GuestActions } from "./GuestActions";
import { RemarkLines } from "./RemarkLines";

/** All that a host needs with the guest on the line. Alerts go below it, so it stays in view. */
export function Summary({ verdict, ...detail }: DetailProps & { verdict: Remark }) {
  const { reservation, house } = detail;
  const { tone } = verdict;
  const allowGreen = tone === "good" || (tone === "waiting" && !reservation.arrivedAt);
  const happenings = [arrival, failedTry].flatMap((seen) => seen(reservation, house) ?? []);
  return (
    <Box style={styles.summary}>
      <Box style={styles.heading}>
        <Label role="heading" face="semibold" numberOfLines={2} style={styles.grows}>
          {reservation.guest.displayName}
        </Label>
        <StatusChip status={statusAt(reservation, house.now)} />
      </Box>
      <VerdictBox {...verdict}>
        <RemarkLines remarks={happenings} allowGreen={allowGreen} />
      </VerdictBox>
      <GuestActions {...detail} allowGreen={allowGreen} />
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  summary: { gap: theme.space.sm },
  heading: {
    flexDirection: "row",
    alignItems: "center",
    gap: theme.space.md,
    paddingHorizontal: theme.space.lg,
  },
  grows: { flex: 1 },
}));
