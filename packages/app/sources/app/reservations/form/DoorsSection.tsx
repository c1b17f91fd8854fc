import { useState } from "react";
import { Row } from "@/components/Row";
import { Icon } from "@/components/Icon";
import { Section } from "@/components/Section";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { doorName, keypadOf } from "../house";
import { guestsAt } from "./draft";
import type { SectionProps } from "./sectionProps";

const words = text.reservationForm;

interface Props extends SectionProps {
  onChooseKeypad: (keypad: KeypadView) => void;
}

export function DoorsSection({
  reservationId,
  draft,
  house,
  change,
  errorAt,
  onChooseKeypad,
}: Props) {
  const [open, setOpen] = useState<"main" | "extra" | null>(null);
  const { keypadId, extraKeypadIds } = draft;
  const others = house.keypads.filter(({ id }) => id !== keypadId);
  const codeLength = keypadOf(keypadId, house)?.codeLength;

  const opener = (list: "main" | "extra") => ({
    "aria-expanded": open === list,
    trailing: <Icon name={open === list ? "chevron-up" : "chevron-down"} size={18} />,
    onPress: () => setOpen(open === list ? null : list),
  });

  function bookings(id: string) {
    const guests = guestsAt(id, reservationId, draft.dates, house).map(
      (it) => it.guest.displayName,
    );
    return guests.length > 0 ? words.bookedFor(guests) : undefined;
  }

  // Going through the keypads also drops a door that has been deleted meanwhile.
  const toggleExtra = (toggled: string) =>
    change({
      extraKeypadIds: others
        .map(({ id }) => id)
        .filter((id) => extraKeypadIds.includes(id) !== (id === toggled)),
    });

  return (
    <Section caption={words.doors}>
      <Row
        title={words.keypad}
        detail={doorName(keypadId, house)}
        subtitle={open === "main" ? undefined : bookings(keypadId)}
        error={errorAt("keypadId")}
        {...opener("main")}
      />
      {open === "main" &&
        house.keypads.map((keypad) => (
          <Row
            key={keypad.id}
            role="radio"
            aria-checked={keypad.id === keypadId}
            icon={keypad.id === keypadId ? "radio-button-on" : "radio-button-off"}
            iconInk={keypad.id === keypadId ? "text" : "secondary"}
            title={keypad.name}
            subtitle={bookings(keypad.id)}
            onPress={() => {
              onChooseKeypad(keypad);
              setOpen(null);
            }}
          />
        ))}
      {others.length > 0 && (
        <Row
          title={words.extraDoors}
          detail={
            text.reservations.doorList(extraKeypadIds.map((id) => doorName(id, house))) ||
            words.noExtraDoors
          }
          error={errorAt("extraKeypadIds")}
          {...opener("extra")}
        />
      )}
      {open === "extra" &&
        others.map((keypad) => {
          const chosen = extraKeypadIds.includes(keypad.id);
          return (
            <Row
              key={keypad.id}
              role="checkbox"
              aria-checked={chosen}
              icon={chosen ? "checkbox" : "square-outline"}
              iconInk={chosen ? "text" : "secondary"}
              title={keypad.name}
              subtitle={
                keypad.codeLength === codeLength ? undefined : words.digits(keypad.codeLength)
              }
              onPress={() => toggleExtra(keypad.id)}
            />
          );
        })}
    </Section>
  );
}
