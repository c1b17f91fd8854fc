import { reservationsWithKnownCodes } from "@bbac/core";
import * as Haptics from "expo-haptics";
import { InputRow } from "@/components/InputRow";
import { PillButton } from "@/components/PillButton";
import { Section } from "@/components/Section";
import { text } from "@/text";
import type { SectionProps } from "./sectionProps";

const words = text.reservationForm;

interface Props extends SectionProps {
  code: {
    value: string;
    /** What there is to say about a code that was generated. */
    hint?: string;
    error?: string;
    onType: (typed: string) => void;
    onRegenerate: () => void;
  };
}

export function CodeSection({ reservationId, fields, house, errorAt, code }: Props) {
  const twins = house.reservations.filter(
    (reservation) =>
      reservation.accessCode === fields.accessCode && reservation.id !== reservationId,
  );
  const [knownTo] = reservationsWithKnownCodes(twins, house.now);
  return (
    <Section>
      <InputRow
        label={words.code}
        mono
        inputMode="numeric"
        autoComplete="off"
        value={code.value}
        onChangeText={code.onType}
        hint={knownTo ? words.codeKnownTo(knownTo.guest.displayName) : code.hint}
        hintInk={knownTo ? "warning" : undefined}
        error={code.error ?? errorAt("accessCode")}
        trailing={
          <PillButton
            label={words.regenerate}
            kind="secondary"
            compact
            onPress={() => {
              void Haptics.impactAsync(Haptics.ImpactFeedbackStyle.Light);
              code.onRegenerate();
            }}
          />
        }
      />
    </Section>
  );
}
