import { tidyKeypad, type KeypadKind } from "@bbac/core";
import { memo, useState } from "react";
import { ChoiceRow } from "@/components/ChoiceRow";
import { Page } from "@/components/Page";
import { Section } from "@/components/Section";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useLeaveGuard } from "@/hooks/useLeaveGuard";
import { useTask } from "@/hooks/useTask";
import { useEngine, useSyncState } from "@/sync/hooks";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import type { ScreenProps } from "../routes";

const words = text.keypads.entrances;

export const EntrancesScreen = memo(function EntrancesScreen({
  navigation,
}: ScreenProps<"Entrances">) {
  const engine = useEngine();
  const keypads = useSyncState((state) => state.keypads);
  const [picked, setPicked] = useState<Record<string, KeypadKind>>({});
  const kindOf = ({ id, kind }: KeypadView) => picked[id] ?? kind;
  const allowLeaving = useLeaveGuard(keypads.some((keypad) => kindOf(keypad) !== keypad.kind));

  const save = useTask(async () => {
    if (!navigation.isFocused()) return;
    for (const keypad of keypads) {
      const [was, kind] = [tidyKeypad(keypad), kindOf(keypad)];
      if (keypad.kindChosen && kind === keypad.kind) continue;
      await engine.saveKeypad(keypad.id, { ...was, kind }, { basedOn: keypad.version, was });
    }
    allowLeaving();
    navigation.goBack();
  });
  useHeaderAction(text.common.save, save.run);

  return (
    <Page>
      <Section caption={words.caption} footnote={text.keypads.kindHint.entrance}>
        {keypads.map((keypad) => {
          const shared = kindOf(keypad) === "entrance";
          return (
            <ChoiceRow
              key={keypad.id}
              role="checkbox"
              title={keypad.name}
              detail={text.keypads.kinds[kindOf(keypad)]}
              chosen={shared}
              onPress={() => setPicked({ ...picked, [keypad.id]: shared ? "room" : "entrance" })}
            />
          );
        })}
      </Section>
    </Page>
  );
});
