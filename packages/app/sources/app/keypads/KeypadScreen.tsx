import { memo } from "react";
import { Callout } from "@/components/Callout";
import { Gone } from "@/components/Gone";
import { Label } from "@/components/Label";
import { Later } from "@/components/Later";
import { Page } from "@/components/Page";
import { PullToRefresh } from "@/components/PullToRefresh";
import { RefusedChange } from "@/components/RefusedChange";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useTask } from "@/hooks/useTask";
import { text } from "@/text";
import { CalendarsSection } from "../calendars/CalendarsSection";
import { DoorCallouts } from "../doors/DoorCallouts";
import { keypadRemarks } from "../doors/keypadRemarks";
import { PinnedNotices } from "../notices/PinnedNotices";
import { PhoneAlerts } from "../PhoneAlerts";
import { describeRecent, keypadOf } from "../reservations/house";
import { useHouse } from "../reservations/useHouse";
import type { ScreenProps } from "../routes";
import { AccessSection } from "./AccessSection";
import { LockSection } from "./LockSection";
import { PairingSection } from "./PairingSection";
import { useKeypadActions } from "./useKeypadActions";

const words = text.keypads;

export const KeypadScreen = memo(function KeypadScreen({
  navigation,
  route,
}: ScreenProps<"Keypad">) {
  const { id } = route.params;
  const house = useHouse();
  const keypad = keypadOf(id, house);
  const actions = useKeypadActions();

  const edit = () => navigation.navigate("KeypadForm", { id });
  useHeaderAction(keypad ? text.common.edit : null, edit);
  const remove = useTask(async () => {
    if (keypad && (await actions.remove(keypad))) navigation.goBack();
  });

  if (!keypad) return remove.busy ? null : <Gone title={words.gone} />;

  const deleteRefused = ["keypad_in_use", "keypad_only_door"].includes(keypad.refusal?.code ?? "");
  const started = keypad.lastPolledAt !== null;
  const access = <AccessSection keypadId={id} house={house} />;
  return (
    <>
      <PinnedNotices target={id} />
      <Page refreshControl={<PullToRefresh />}>
        <Label role="heading" size="title" face="semibold">
          {keypad.name}
        </Label>
        <PhoneAlerts house={house} />
        <RefusedChange record={keypad} onFix={deleteRefused ? undefined : edit} />
        {keypad.syncState === "pending" && (
          <Callout tone="waiting" title={text.common.waitingToSync} />
        )}
        <DoorCallouts door={keypad} remarks={keypadRemarks(keypad, house)} />

        {/* A door with no working controller has pairing to see to first. */}
        {started && access}
        <LockSection keypad={keypad} />
        <PairingSection keypad={keypad} house={house} />
        {!started && access}
        <CalendarsSection keypad={keypad} house={house} />

        <Later>
          <Section caption={words.details}>
            <Row title={words.kind} detail={words.kinds[keypad.kind]} />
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
                detail={describeRecent(Date.parse(keypad.lastPolledAt), house)}
              />
            )}
            {keypad.controllerVersion && (
              <Row title={words.controllerVersion} detail={keypad.controllerVersion} />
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
        </Later>
      </Page>
    </>
  );
});
