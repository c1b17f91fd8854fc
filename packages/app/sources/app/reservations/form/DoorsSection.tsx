import { useState } from "react";
import { ChoiceRow } from "@/components/ChoiceRow";
import { Icon } from "@/components/Icon";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine } from "@/components/StatusLine";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { doorName, doorNames, keypadOf } from "../house";
import { entrancesBeside, occupantsOf, withExtraToggled } from "./reservationDoors";
import type { SectionProps } from "./sectionProps";

const words = text.reservationForm;

export function DoorsSection(props: SectionProps) {
  const { reservationId, draft, fields, house, change, errorAt } = props;
  const [open, setOpen] = useState<"main" | "extra" | null>(null);
  const { keypadId, extraKeypadIds } = fields;
  const main = keypadOf(keypadId, house);
  const rooms = house.keypads.filter(({ kind }) => kind === "room");
  const entrances = house.keypads.filter(({ kind }) => kind === "entrance");
  const others = [...entrances, ...rooms].filter(({ id }) => id !== keypadId);

  const opener = (list: "main" | "extra") => ({
    "aria-expanded": open === list,
    trailing: <Icon name={open === list ? "chevron-up" : "chevron-down"} size={18} />,
    onPress: () => setOpen(open === list ? null : list),
  });

  const guestsIn = ({ id }: KeypadView) => occupantsOf(id, { ...fields, id: reservationId }, house);
  const isTaken = (keypad: KeypadView) => keypad.kind === "room" && guestsIn(keypad).length > 0;
  const freeOrShared = ({ kind }: KeypadView) => (kind === "room" ? words.free : words.entrance);
  const warning = (message: string) => (
    <StatusLine key={message} tone="warning" message={message} />
  );
  const labelled = (keypad: KeypadView) => ({
    title: keypad.name,
    detail: isTaken(keypad) ? words.taken : freeOrShared(keypad),
    subtitle: isTaken(keypad) ? words.occupants(guestsIn(keypad)) : undefined,
  });

  return (
    <Section caption={words.doors}>
      <Row
        title={words.keypad}
        detail={doorName(keypadId, house)}
        subtitle={main?.kind === "room" && !isTaken(main) ? words.freeThen : undefined}
        error={errorAt("keypadId")}
        {...opener("main")}
      >
        {main && isTaken(main) && warning(words.takenBy(main.name, guestsIn(main)))}
        {rooms.length > 1 && rooms.every(isTaken) && warning(words.fullHouse)}
        {main?.kind === "entrance" && rooms.length > 0 && warning(words.noRoom)}
      </Row>
      {open === "main" &&
        [...rooms, ...entrances].map((keypad) => (
          <ChoiceRow
            key={keypad.id}
            role="radio"
            chosen={keypad.id === keypadId}
            {...labelled(keypad)}
            onPress={() => {
              change({ doors: { ...draft.doors, keypadId: keypad.id } });
              setOpen(null);
            }}
          />
        ))}
      {others.length > 0 && (
        <Row
          title={words.extraDoors}
          detail={doorNames(extraKeypadIds, house) || words.noExtraDoors}
          error={errorAt("extraKeypadIds")}
          {...opener("extra")}
        >
          {rooms
            .filter((room) => extraKeypadIds.includes(room.id) && isTaken(room))
            .map((room) => warning(words.takenBy(room.name, guestsIn(room))))}
          {main &&
            entrancesBeside(keypadId, house).misfitting.map(({ name, codeLength }) =>
              warning(words.cannotOpen(name, codeLength)),
            )}
        </Row>
      )}
      {open === "extra" &&
        others.map((keypad) => (
          <ChoiceRow
            key={keypad.id}
            role="checkbox"
            chosen={extraKeypadIds.includes(keypad.id)}
            {...labelled(keypad)}
            {...(keypad.codeLength !== main?.codeLength && {
              subtitle: words.digits(keypad.codeLength),
            })}
            onPress={() => change({ doors: withExtraToggled(fields, keypad.id, house) })}
          />
        ))}
    </Section>
  );
}
