import {
  BRIDGE_COMMAND,
  lockPairingCommand,
  pairingCommand,
  trialDoorCommand,
  type PairingCode,
} from "@bbac/core";
import { useState } from "react";
import { StyleSheet } from "react-native-unistyles";
import { useSignIn } from "@/auth/session";
import { Label } from "@/components/Label";
import { PillButton } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { Segments } from "@/components/Segments";
import { StatusLine, type Remark } from "@/components/StatusLine";
import { confirm } from "@/dialogs";
import { useTask } from "@/hooks/useTask";
import { useNow, useProperty } from "@/sync/hooks";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { formatRecent } from "@/text/dates";
import { goodNews, isWorking, stateOf } from "../doors/remarks";
import type { House } from "../reservations/house";
import { CommandToCopy } from "./CommandToCopy";
import { useKeypadActions } from "./useKeypadActions";
import { usePairing, type CodeState } from "./usePairing";

const words = text.keypads.pairing;

/** How a pairing code ended. Once the door has connected, its own state says what goes wrong. */
function outcomeOf(code: CodeState, keypad: KeypadView, house: House): Remark | null {
  if (code === "expired") return { tone: "warning", message: words.expired };
  if (keypad.lastPolledAt === null) return null;
  if (!keypad.upToDate) return { tone: "waiting", message: words.fetching };
  const state = stateOf(keypad, house);
  return isWorking(state) ? goodNews(words.connected, state, house) : null;
}

export function PairingSection({ keypad, house }: { keypad: KeypadView; house: House }) {
  const actions = useKeypadActions();
  const { offer, state, request, withdraw } = usePairing(keypad, house.now);

  const start = useTask(async () => {
    if (!keypad.paired || (await confirm(words.confirmReplace))) await request();
  });

  const retire = useTask(async () => void (await actions.retire(keypad)));
  const close = useTask(withdraw);

  if (offer && state === "open") {
    return <Instructions offer={offer} closing={close.busy} onClose={close.run} />;
  }

  // The server would pair the serial that it has, which a queued change may be about to retire.
  if (keypad.syncState !== "synced") {
    return (
      <Section caption={words.caption}>
        <Row icon="hardware-chip-outline" title={words.afterSync} />
      </Section>
    );
  }

  const outcome = state && outcomeOf(state, keypad, house);
  return (
    <Section caption={words.caption}>
      {outcome && (
        <Box role="status" aria-live="polite" style={styles.block}>
          <StatusLine {...outcome} />
        </Box>
      )}
      {keypad.paired && keypad.lastPolledAt === null && (
        <FirstStart isLock={keypad.lock !== null} />
      )}
      <Row
        icon="hardware-chip-outline"
        title={keypad.paired ? words.replace : words.pair}
        subtitle={keypad.paired ? words.replaceHint : words.pairHint}
        chevron
        onPress={start.run}
      />
      {keypad.paired && (
        <Row
          icon="close-circle-outline"
          title={words.retire}
          subtitle={words.retireHint}
          destructive
          onPress={retire.run}
        />
      )}
    </Section>
  );
}

function FirstStart({ isLock }: { isLock: boolean }) {
  return (
    <Box style={styles.block}>
      <Box role="status" aria-live="polite">
        <StatusLine tone="waiting" message={words.notStarted} />
      </Box>
      <Label size="detail">{isLock ? words.startBridge : words.tryDoor}</Label>
      <CommandToCopy command={isLock ? BRIDGE_COMMAND : trialDoorCommand()} />
      {!isLock && (
        <Label size="detail" ink="secondary">
          {words.realParts}
        </Label>
      )}
    </Box>
  );
}

const DEVICES = [
  { value: { run: words.run, command: pairingCommand }, label: words.devices.wired },
  { value: { run: words.runForLock, command: lockPairingCommand }, label: words.devices.lock },
] as const;

interface InstructionsProps {
  offer: PairingCode;
  closing: boolean;
  onClose: () => void;
}

function Instructions({ offer: { pairingCode, expiresAt }, closing, onClose }: InstructionsProps) {
  const serverUrl = useSignIn(({ session }) => session?.serverUrl ?? "");
  const { timeZone } = useProperty();
  const now = useNow();
  const [device, setDevice] = useState<(typeof DEVICES)[number]["value"]>(DEVICES[0].value);

  return (
    <Section caption={words.caption}>
      <Box style={styles.block}>
        <Label size="caption" ink="secondary">
          {words.code}
        </Label>
        <Label size="title" face="mono" selectable>
          {pairingCode}
        </Label>
        <Label size="detail" ink="secondary">
          {words.expires(formatRecent(Date.parse(expiresAt), timeZone, now))}
        </Label>
      </Box>
      <Box style={styles.block}>
        <Segments label={words.device} options={DEVICES} value={device} onChange={setDevice} />
        <Label size="detail">{device.run}</Label>
        <CommandToCopy command={device.command(serverUrl, pairingCode)} />
      </Box>
      <Box role="status" aria-live="polite" style={styles.block}>
        <StatusLine tone="waiting" message={words.waiting} />
        <PillButton label={words.close} kind="secondary" compact busy={closing} onPress={onClose} />
        <Label size="detail" ink="secondary">
          {words.closeHint}
        </Label>
      </Box>
    </Section>
  );
}

const styles = StyleSheet.create((theme) => ({
  block: { padding: theme.space.lg, gap: theme.space.sm },
}));
