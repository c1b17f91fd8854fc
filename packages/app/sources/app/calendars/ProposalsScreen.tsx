import type { Proposal } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Column } from "@/components/Column";
import { EmptyState } from "@/components/EmptyState";
import { Label } from "@/components/Label";
import { LongList } from "@/components/LongList";
import { PillButton } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { Row } from "@/components/Row";
import { SectionItem } from "@/components/SectionItem";
import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import { text } from "@/text";
import { PhoneAlerts } from "../PhoneAlerts";
import { doorName, type House } from "../reservations/house";
import { useHouse } from "../reservations/useHouse";
import { describeDays, feedName, proposalsOf } from "./feeds";

const words = text.calendars;

export const ProposalsScreen = memo(function ProposalsScreen() {
  const house = useHouse();
  const proposals = proposalsOf(house);
  return (
    <LongList
      data={proposals}
      keyExtractor={({ event }) => event.id}
      renderItem={({ item, index }) => (
        <SectionItem first={index === 0} last={index === proposals.length - 1}>
          <ProposalRow proposal={item} house={house} />
        </SectionItem>
      )}
      ListHeaderComponent={
        <Column style={styles.header}>
          <PhoneAlerts house={house} />
          {proposals.length > 0 && (
            <Label size="detail" ink="secondary" style={styles.hint}>
              {words.proposalsHint}
            </Label>
          )}
        </Column>
      }
      ListEmptyComponent={<EmptyState icon="checkmark-circle-outline" {...words.noProposals} />}
      ListFooterComponent={<Box style={styles.footer} />}
    />
  );
});

function ProposalRow({ proposal: { event, events }, house }: { proposal: Proposal; house: House }) {
  const navigation = useNavigation();
  const engine = useEngine();
  const dismiss = useTask(() => engine.answerEvents(events));
  const title = [doorName(event.keypadId, house), event.guestName].filter(Boolean).join(" · ");
  const days = describeDays(event, house);
  return (
    <Box style={styles.row}>
      <Box style={styles.grows}>
        <Row
          title={title}
          onPress={() => navigation.navigate("ReservationForm", { eventId: event.id })}
        >
          <Label size="detail">{days}</Label>
          <Label size="detail" ink="secondary">
            {words.from(events.map((it) => feedName(it, house)))}
          </Label>
          {event.kind === "either" && (
            <Label size="detail" ink="secondary">
              {words.mayBeClosure}
            </Label>
          )}
        </Row>
      </Box>
      <PillButton
        label={text.common.dismiss}
        spoken={words.dismissOne(`${title}, ${days}`)}
        kind="secondary"
        compact
        onPress={dismiss.run}
      />
    </Box>
  );
}

const styles = StyleSheet.create((theme, runtime) => ({
  header: { gap: theme.space.sm, paddingVertical: theme.space.md },
  hint: { paddingHorizontal: theme.space.lg },
  footer: { height: theme.space.xxl + runtime.insets.bottom },
  row: { flexDirection: "row", alignItems: "center", paddingRight: theme.space.lg },
  grows: { flex: 1 },
}));
