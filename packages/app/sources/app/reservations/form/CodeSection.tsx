import { reservationsWithKnownCodes, tidyCode } from "@bbac/core";
import * as Haptics from "expo-haptics";
import { InputRow } from "@/components/InputRow";
import { PillButton } from "@/components/PillButton";
import { Section } from "@/components/Section";
import { text } from "@/text";
import type { SectionProps } from "./sectionProps";

const words = text.reservationForm;

interface Props extends SectionProps {
  /** What there is to say about the code that was last generated. */
  remark: { hint?: string; error?: string };
  onRegenerate: () => void;
}

export function CodeSection(props: Props) {
  const { reservationId, draft, house, change, errorAt, remark, onRegenerate } = props;
  const code = tidyCode(draft.accessCode);
  const twins = house.reservations.filter(
    (reservation) => reservation.accessCode === code && reservation.id !== reservationId,
  );
  const [knownTo] = reservationsWithKnownCodes(twins, house.now);
  return (
    <Section>
      <InputRow
        label={words.code}
        mono
        inputMode="numeric"
        autoComplete="off"
        value={draft.accessCode}
        onChangeText={(accessCode) => change({ accessCode })}
        hint={knownTo ? words.codeKnownTo(knownTo.guest.displayName) : remark.hint}
        hintInk={knownTo ? "warning" : undefined}
        error={remark.error ?? errorAt("accessCode")}
        trailing={
          <PillButton
            label={words.regenerate}
            kind="secondary"
            compact
            onPress={() => {
              void Haptics.impactAsync(Haptics.ImpactFeedbackStyle.Light);
              onRegenerate();
            }}
          />
        }
      />
    </Section>
  );
}
