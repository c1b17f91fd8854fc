import { REFUSAL_TEXT } from "@bbac/core";
import { useState } from "react";
import { useEngine, useProperty, useReservation } from "@/sync/hooks";
import { newId } from "@/sync/random";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import type { StackRoutes } from "../../routes";
import { freshCode } from "../freshCode";
import { asPrevious } from "../reservationChanges";
import { keypadOf } from "../house";
import { useHouse } from "../useHouse";
import { draftOf, newDraft, readDraft, type Draft } from "./draft";

/** The form's state. A sync in the background never touches what has been typed. */
export function useReservationForm(params: NonNullable<StackRoutes["ReservationForm"]>) {
  const property = useProperty();
  const house = { ...useHouse(), now: useEngine().now() };
  const source = useReservation(params.id ?? params.bookAgain);

  const [opened] = useState(() => {
    if (params.id && source) {
      return { id: params.id, reservation: source, draft: draftOf(source, house.timeZone) };
    }
    const blank = newDraft(property, house, source);
    return { id: newId(), draft: { ...blank, accessCode: freshCode(blank.keypadId, house) } };
  });
  const [draft, setDraft] = useState<Draft>(opened.draft);
  const [generated, setGenerated] = useState<{ code: string; hint?: string }>({
    code: opened.draft.accessCode,
  });
  const change = (changes: Partial<Draft>) => setDraft((current) => ({ ...current, ...changes }));

  const [picked, setPicked] = useState(params.guest);
  if (params.guest && params.guest !== picked) {
    setPicked(params.guest);
    change({ guest: params.guest });
  }

  function regenerate(keypadId: string, hint?: string) {
    const code = freshCode(keypadId, house);
    setGenerated({ code, hint });
    change({ accessCode: code });
  }

  function chooseKeypad({ id, codeLength }: KeypadView) {
    change({ keypadId: id, extraKeypadIds: draft.extraKeypadIds.filter((extra) => extra !== id) });
    if (codeLength !== keypadOf(draft.keypadId, house)?.codeLength) {
      regenerate(id, text.reservationForm.newCodeForLength(codeLength));
    }
  }

  const previous = asPrevious(opened.reservation);
  const untouched = draft.accessCode === generated.code;
  return {
    id: opened.id,
    previous,
    refusedBecause: opened.reservation?.refusal ?? null,
    house,
    draft,
    unsaved: draft !== opened.draft,
    ...readDraft(draft, { id: opened.id, previous, country: property.country }, house),
    codeRemark: untouched
      ? { hint: generated.hint, error: generated.code ? undefined : REFUSAL_TEXT.code_exhausted }
      : {},
    change,
    chooseKeypad,
    regenerate: () => regenerate(draft.keypadId),
  };
}
