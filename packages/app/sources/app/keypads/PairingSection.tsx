import type { PairingCode } from "@bbac/core";
import { setStringAsync } from "expo-clipboard";
import { useState } from "react";
import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSignIn } from "@/auth/session";
import { Label } from "@/components/Label";
import { PillButton } from "@/components/PillButton";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine, type Remark } from "@/components/StatusLine";
import { confirm } from "@/dialogs";
import { useTask } from "@/hooks/useTask";
import { useNow, useProperty } from "@/sync/hooks";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { formatRecent } from "@/text/dates";
import { goodNews, isWorking, stateOf } from "../doors/remarks";
import type { House } from "../reservations/house";
import { pairingCommand } from "./pairingCommand";
import { useKeypadActions } from "./useKeypadActions";
import { usePairing, type PairingStage } from "./usePairing";

const words = text.keypads.pairing;

/** How a pairing code ended. Once the door has connected, its own state says what goes wrong. */
function outcomeOf(stage: PairingStage, keypad: KeypadView, house: House): Remark | null {
  if (stage === "waiting") return { tone: "warning", message: words.expired };
  if (stage === "paired") return { tone: "waiting", message: words.startDoor };
  const state = stateOf(keypad, house);
  return isWorking(state) ? goodNews(words.connected, state, house) : null;
}

export function PairingSection({ keypad, house }: { keypad: KeypadView; house: House }) {
  const actions = useKeypadActions();
  const { offer, stage, request, close } = usePairing(keypad);

  const start = useTask(async () => {
    if (!keypad.paired || (await confirm(words.confirmReplace))) await request();
  });

  const retire = useTask(async () => {
    if (await actions.retire(keypad)) close();
  });

  if (offer && stage === "waiting" && house.now < Date.parse(offer.expiresAt)) {
    return <Instructions offer={offer} onClose={close} />;
  }

  // The server would pair the serial that it has, which a queued change may be about to retire.
  if (keypad.syncState !== "synced") {
    return (
      <Section caption={words.caption}>
        <Row icon="hardware-chip-outline" title={words.afterSync} />
      </Section>
    );
  }

  const outcome = offer && outcomeOf(stage, keypad, house);
  return (
    <Section caption={words.caption}>
      {outcome && (
        <View role="status" aria-live="polite" style={styles.block}>
          <StatusLine {...outcome} />
        </View>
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

/** Left to wrap, an option would break after its dashes. */
const onePerLine = (command: string) => command.replaceAll(" --", " \\\n--");

interface InstructionsProps {
  offer: PairingCode;
  onClose: () => void;
}

function Instructions({ offer: { pairingCode, expiresAt }, onClose }: InstructionsProps) {
  const serverUrl = useSignIn(({ session }) => session?.serverUrl ?? "");
  const { timeZone } = useProperty();
  const now = useNow();
  const [copied, setCopied] = useState(false);
  const command = pairingCommand(serverUrl, pairingCode);
  const copy = useTask(async () => setCopied(await setStringAsync(command)));

  return (
    <Section caption={words.caption}>
      <View style={styles.block}>
        <Label size="caption" ink="secondary">
          {words.code}
        </Label>
        <Label size="title" face="mono" selectable>
          {pairingCode}
        </Label>
        <Label size="detail" ink="secondary">
          {words.expires(formatRecent(Date.parse(expiresAt), timeZone, now))}
        </Label>
      </View>
      <View style={styles.block}>
        <Label size="detail">{words.run}</Label>
        <Label size="detail" face="mono" selectable style={styles.command}>
          {onePerLine(command)}
        </Label>
        <PillButton
          label={copied ? text.common.copied : words.copy}
          kind="secondary"
          compact
          onPress={copy.run}
        />
      </View>
      <View role="status" aria-live="polite" style={styles.block}>
        <StatusLine tone="waiting" message={words.waiting} />
        <PillButton label={words.close} kind="secondary" compact onPress={onClose} />
      </View>
    </Section>
  );
}

const styles = StyleSheet.create((theme) => ({
  block: { padding: theme.space.lg, gap: theme.space.sm },
  command: {
    padding: theme.space.md,
    borderRadius: theme.space.sm,
    backgroundColor: theme.color.ground,
  },
}));
