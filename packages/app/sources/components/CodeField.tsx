import * as Haptics from "expo-haptics";
import { text } from "@/text";
import { InputRow } from "./InputRow";
import type { Ink } from "./Label";
import { PillButton } from "./PillButton";

export interface CodeFieldProps {
  value: string;
  hint?: string;
  hintInk?: Ink;
  error?: string;
  onType: (typed: string) => void;
  onRegenerate: () => void;
}

export function CodeField({ onType, onRegenerate, ...field }: CodeFieldProps) {
  return (
    <InputRow
      {...field}
      label={text.reservationForm.code}
      mono
      inputMode="numeric"
      autoComplete="off"
      onChangeText={onType}
      trailing={
        <PillButton
          label={text.reservationForm.regenerate}
          kind="secondary"
          compact
          onPress={() => {
            void Haptics.impactAsync(Haptics.ImpactFeedbackStyle.Light);
            onRegenerate();
          }}
        />
      }
    />
  );
}
