import { memo } from "react";
import { Callout } from "@/components/Callout";
import { Label } from "@/components/Label";
import { OfflineBanner } from "@/components/OfflineBanner";
import { Page } from "@/components/Page";
import { PullToRefresh } from "@/components/PullToRefresh";
import { RefusedChange } from "@/components/RefusedChange";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useTask } from "@/hooks/useTask";
import { useEngine, useNow, useProperty, useSyncState } from "@/sync/hooks";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { formatRecent } from "@/text/dates";
import type { ScreenProps } from "../routes";
import { KeypadGone } from "./KeypadGone";
import { KeypadNotices } from "./KeypadNotices";
import { keypadRemarks } from "./keypadStatus";
import { PairingSection } from "./PairingSection";
import { useKeypadActions } from "./useKeypadActions";

const words = text.keypads;

export const KeypadScreen = memo(function KeypadScreen({
  navigation,
  route,
}: ScreenProps<"Keypad">) {
  const { id } = route.params;
  const keypad = useSyncState(({ keypads }) => keypads.find((it) => it.id === id));
  const { timeZone } = useProperty();
  const now = useNow();
  const actions = useKeypadActions();

  const edit = () => navigation.navigate("KeypadForm", { id });
  useHeaderAction(keypad ? text.common.edit : null, edit);
  const remove = useTask(async () => {
    if (keypad && (await actions.remove(keypad))) navigation.goBack();
  });

  if (!keypad) return remove.busy ? null : <KeypadGone />;

  const deleteRefused = keypad.refusal?.code === "keypad_in_use";
  return (
    <Page refreshControl={<PullToRefresh />}>
      <Label role="heading" size="title" face="semibold">
        {keypad.name}
      </Label>
      <OfflineBanner />
      <RefusedChange record={keypad} onFix={deleteRefused ? undefined : edit} />
      <KeypadNotices id={id} />
      {keypad.syncState === "pending" && (
        <Callout tone="waiting" title={text.common.waitingToSync} />
      )}
      <KeypadCallouts keypad={keypad} />

      <PairingSection keypad={keypad} />

      <Section caption={words.details}>
        {keypad.roomLabel !== "" && <Row title={words.roomLabel} detail={keypad.roomLabel} />}
        <Row title={words.serial}>
          <Label face="mono" ink="secondary" selectable>
            {keypad.serial}
          </Label>
        </Row>
        <Row title={words.codeLength} detail={words.digits(keypad.codeLength)} />
        {keypad.lastPolledAt && (
          <Row
            title={words.lastFetch}
            detail={formatRecent(Date.parse(keypad.lastPolledAt), timeZone, now)}
          />
        )}
        {keypad.onServer && (
          <Row
            title={words.log.open}
            subtitle={words.log.openHint}
            chevron
            onPress={() => navigation.navigate("DoorLog", { id })}
          />
        )}
      </Section>

      <Section>
        <Row icon="trash-outline" title={words.delete} destructive onPress={remove.run} />
      </Section>
    </Page>
  );
});

function KeypadCallouts({ keypad }: { keypad: KeypadView }) {
  const engine = useEngine();
  const reservations = useSyncState((state) => state.reservations);
  const { timeZone } = useProperty();
  const now = useNow();
  const lift = useTask(() => engine.liftLockout(keypad.id));

  return keypadRemarks(keypad, reservations, timeZone, now).map(
    ({ about, tone, message, help }) => (
      <Callout
        key={about}
        tone={tone}
        title={message}
        message={help}
        actions={about === "lockout" ? [{ label: text.doors.liftLockout, onPress: lift.run }] : []}
      />
    ),
  );
}
