import { useNavigation } from "@react-navigation/native";
import { memo, useDeferredValue } from "react";
import { StyleSheet } from "react-native-unistyles";
import { ADD_BUTTON_CLEARANCE, AddButton } from "@/components/AddButton";
import { EmptyState } from "@/components/EmptyState";
import { Label } from "@/components/Label";
import { Page } from "@/components/Page";
import { PillButton } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { PullToRefresh } from "@/components/PullToRefresh";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine } from "@/components/StatusLine";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { NoticeBar } from "../notices/NoticeBar";
import { DoorCallouts } from "../doors/DoorCallouts";
import { doubtRemarks } from "../doors/doubts";
import { keypadRemarks } from "../doors/keypadRemarks";
import { RestoreAlert } from "../doors/RestoreAlert";
import { PhoneAlerts } from "../PhoneAlerts";
import { describeRecent, formerDoors, type House } from "../reservations/house";
import { useHouse } from "../reservations/useHouse";
import { EntrancesAlert } from "./EntrancesAlert";

const words = text.keypads;

/** The others are drawn just after these. */
const ROWS_IN_SIGHT = 7;

export const KeypadsScreen = memo(function KeypadsScreen() {
  const navigation = useNavigation();
  const house = useHouse();
  const { keypads } = house;
  const drawn = useDeferredValue(Math.max(keypads.length, ROWS_IN_SIGHT), ROWS_IN_SIGHT);
  const add = () => navigation.navigate("KeypadForm");

  return (
    <Box style={styles.screen}>
      <Page refreshControl={<PullToRefresh />}>
        <PhoneAlerts house={house} />
        <RestoreAlert house={house} />
        <NoticeBar />
        <EntrancesAlert house={house} />
        {formerDoors(house).map((door) => (
          <DoorCallouts key={door.id} door={door} remarks={doubtRemarks(door, house)} />
        ))}
        {keypads.length === 0 ? (
          <EmptyState icon="keypad-outline" {...words.none}>
            <PillButton label={text.common.add} onPress={add} />
          </EmptyState>
        ) : (
          <Box style={styles.sections}>
            <Section>
              <Row
                icon="people-outline"
                title={text.staff.title}
                detail={text.staff.count(house.staffCodes.length)}
                chevron
                onPress={() => navigation.navigate("StaffCodes")}
              >
                {house.staffCodes.some(({ refusal }) => refusal) && (
                  <StatusLine tone="error" message={text.staff.oneRefused} />
                )}
              </Row>
            </Section>
            <Section>
              {keypads.slice(0, drawn).map((keypad) => (
                <KeypadRow key={keypad.id} keypad={keypad} house={house} />
              ))}
            </Section>
          </Box>
        )}
      </Page>
      <AddButton label={words.add} onPress={add} />
    </Box>
  );
});

function KeypadRow({ keypad, house }: { keypad: KeypadView; house: House }) {
  const navigation = useNavigation();
  const { id, name, roomLabel, serial, codeLength, lastPolledAt, syncState, refusal } = keypad;

  return (
    <Row
      title={name}
      subtitle={roomLabel && roomLabel !== name ? roomLabel : undefined}
      detail={keypad.kind === "entrance" ? words.kinds.entrance : undefined}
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
          {words.fetchedAt(describeRecent(Date.parse(lastPolledAt), house))}
        </Label>
      )}
      {refusal && <StatusLine tone="error" message={text.reservations.refused(refusal.message)} />}
      {syncState === "pending" && <StatusLine tone="waiting" message={text.common.waitingToSync} />}
      {keypadRemarks(keypad, house).map(({ tone, message }) => (
        <StatusLine key={message} tone={tone} message={message} />
      ))}
    </Row>
  );
}

const styles = StyleSheet.create((theme) => ({
  screen: { flex: 1 },
  sections: { gap: theme.space.lg, paddingBottom: ADD_BUTTON_CLEARANCE },
}));
