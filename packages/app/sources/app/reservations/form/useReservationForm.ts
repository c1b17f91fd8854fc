import { REFUSAL_TEXT } from "@bbac/core";
import { useState } from "react";
import { useEngine, useProperty } from "@/sync/hooks";
import { newId } from "@/sync/random";
import { text } from "@/text";
import type { StackRoutes } from "../../routes";
import { freshCode } from "../freshCode";
import type { House } from "../house";
import { asPrevious } from "../reservationChanges";
import { useReservation } from "../useReservation";
import { draftOf, newDraft, readDraft, withPickedGuest, type Draft } from "./draft";

/** The form's state. A sync in the background never touches what has been typed. */
export function useReservationForm(
  params: NonNullable<StackRoutes["ReservationForm"]>,
  shown: House,
) {
  const property = useProperty();
  const house = { ...shown, now: useEngine().now() };
  const source = useReservation(params.id ?? params.bookAgain, house);

  const [opened] = useState(() =>
    params.id && source
      ? { id: params.id, reservation: source, draft: draftOf(source, house) }
      : {
          id: newId(),
          draft: newDraft(property, house, {
            earlier: source,
            night: params.startAt,
            event: house.calendarEvents.find(({ id }) => id === params.eventId),
          }),
        },
  );
  const [draft, setDraft] = useState<Draft>(opened.draft);
  const change = (changes: Partial<Draft>) => setDraft((current) => ({ ...current, ...changes }));
  if (params.picked && params.picked !== draft.picked) {
    setDraft(withPickedGuest(draft, params.picked));
  }

  const previous = asPrevious(opened.reservation);
  const read = (values: Draft, now: number) =>
    readDraft(values, { id: opened.id, previous, country: property.country }, { ...house, now });
  const { fields, refusals, codeLength } = read(draft, house.now);

  const [firstLength] = useState(codeLength);
  const [generated, setGenerated] = useState(opened.draft.codes);
  const code = draft.codes[codeLength] ?? "";
  const untouched = code === generated[codeLength];
  const typeCode = (typed: string) => change({ codes: { ...draft.codes, [codeLength]: typed } });

  function regenerate() {
    const fresh = freshCode(codeLength, house);
    setGenerated({ ...generated, [codeLength]: fresh });
    typeCode(fresh);
  }

  return {
    id: opened.id,
    previous,
    refusedBecause: opened.reservation?.refusal ?? null,
    house,
    draft,
    unsaved: draft !== opened.draft,
    fields,
    refusals,
    read,
    change,
    code: {
      value: code,
      hint:
        untouched && codeLength !== firstLength
          ? text.reservationForm.newCodeForLength(codeLength)
          : undefined,
      error: untouched && !code ? REFUSAL_TEXT.code_exhausted : undefined,
      onType: typeCode,
      onRegenerate: regenerate,
    },
  };
}
