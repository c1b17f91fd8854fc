import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { ADD_BUTTON_CLEARANCE, AddButton } from "@/components/AddButton";
import { EmptyState } from "@/components/EmptyState";
import { Label } from "@/components/Label";
import { OfflineBanner } from "@/components/OfflineBanner";
import { Page } from "@/components/Page";
import { PillButton } from "@/components/PillButton";
import { PullToRefresh } from "@/components/PullToRefresh";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine } from "@/components/StatusLine";
import { useNow, useProperty, useSyncState } from "@/sync/hooks";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { formatRecent } from "@/text/dates";
import { KeypadNotices } from "./KeypadNotices";
import { keypadRemarks } from "./keypadStatus";

const words = text.keypads;

export const KeypadsScreen = memo(function KeypadsScreen() {
  const navigation = useNavigation();
  const keypads = useSyncState((state) => state.keypads);
  const add = () => navigation.navigate("KeypadForm");

  return (
    <View style={styles.screen}>
      <Page refreshControl={<PullToRefresh />}>
        <OfflineBanner />
        <KeypadNotices />
        {keypads.length === 0 ? (
          <EmptyState icon="keypad-outline" {...words.none}>
            <PillButton label={text.common.add} onPress={add} />
          </EmptyState>
        ) : (
          <View style={styles.clearOfButton}>
            <Section>
              {keypads.map((keypad) => (
                <KeypadRow key={keypad.id} keypad={keypad} />
              ))}
            </Section>
          </View>
        )}
      </Page>
      <AddButton label={words.add} onPress={add} />
    </View>
  );
});

function KeypadRow({ keypad }: { keypad: KeypadView }) {
  const navigation = useNavigation();
  const reservations = useSyncState((state) => state.reservations);
  const { timeZone } = useProperty();
  const now = useNow();
  const { id, name, roomLabel, serial, codeLength, lastPolledAt, syncState, refusal } = keypad;

  return (
    <Row
      title={name}
      subtitle={roomLabel || undefined}
      chevron
      onPress={() => navigation.navigate("Keypad", { id })}
    >
      <Label size="detail" ink="secondary">
        <Label size="detail" ink="secondary" face="mono">
          {serial}
        </Label>
        {` · ${words.digits(codeLength)}`}
      </Label>
      {lastPolledAt && (
        <Label size="detail" ink="secondary">
          {words.fetchedAt(formatRecent(Date.parse(lastPolledAt), timeZone, now))}
        </Label>
      )}
      {refusal && <StatusLine tone="error" message={text.reservations.refused(refusal.message)} />}
      {syncState === "pending" && <StatusLine tone="waiting" message={text.common.waitingToSync} />}
      {keypadRemarks(keypad, reservations, timeZone, now).map(({ about, tone, message }) => (
        <StatusLine key={about} tone={tone} message={message} />
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  clearOfButton: { paddingBottom: ADD_BUTTON_CLEARANCE },
});
