import { reservationsWithKnownCodes } from "@bbac/core";
import { CodeField, type CodeFieldProps } from "@/components/CodeField";
import { Section } from "@/components/Section";
import { text } from "@/text";
import type { SectionProps } from "./sectionProps";

export function CodeSection(props: SectionProps & { code: CodeFieldProps }) {
  const { reservationId, fields, house, errorAt, code } = props;
  const twins = house.reservations.filter(
    (reservation) =>
      reservation.accessCode === fields.accessCode && reservation.id !== reservationId,
  );
  const [knownTo] = reservationsWithKnownCodes(twins, house.now);
  return (
    <Section>
      <CodeField
        {...code}
        {...(knownTo && {
          hint: text.reservationForm.codeKnownTo(knownTo.guest.displayName),
          hintInk: "warning",
        })}
        error={code.error ?? errorAt("accessCode")}
      />
    </Section>
  );
}
