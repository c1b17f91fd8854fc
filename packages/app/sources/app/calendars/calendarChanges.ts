import {
  isAhead,
  isClosure,
  tidyCalendar,
  wallClockAt,
  type CalendarEvent,
  type CalendarFields,
} from "@bbac/core";
import { inform } from "@/dialogs";
import type { FieldEdit } from "@/sync/fields";
import { newId } from "@/sync/random";
import type { Notice, SyncEngine } from "@/sync/types";
import { text } from "@/text";
import type { Explanation } from "../notices/explanation";
import { fieldLines } from "../notices/fieldWords";
import { layOver } from "../notices/layOver";
import { houseOf, keypadOf, type House } from "../reservations/house";
import { proposalsOf } from "./feeds";

const words = text.calendars;

export function saveCalendar(
  engine: SyncEngine,
  id: string,
  edit: FieldEdit<CalendarFields>,
  house: House,
) {
  const stored = house.calendars.find((it) => it.id === id);
  const was = stored && tidyCalendar(stored);
  const store = (fields: CalendarFields) =>
    engine.saveCalendar(id, fields, { basedOn: stored?.version ?? 0, was }).then(() => true);
  if (!was || stored.syncState === "failed") return store(edit.fields);
  return layOver({ kind: "calendar", edit, standing: was, house }, store);
}

/** Has the server read a calendar, and says what it found. False if the calendar shows an error. */
export async function readAndTell(engine: SyncEngine, id: string): Promise<boolean> {
  const shown = () => engine.state.getState().calendars.find((it) => it.id === id);
  await engine.sync();
  if (shown()?.syncState === "pending") return inform(words.readLater).then(() => true);
  if (shown()?.syncState === "synced") await engine.refreshCalendar(id);
  const calendar = shown();
  if (!calendar || calendar.refusal || calendar.error) return false;

  const house = houseOf(engine.state.getState(), engine.now());
  const today = wallClockAt(house.now, house.timeZone).date;
  const isOwn = ({ calendarId }: CalendarEvent) => calendarId === id;
  const events = house.calendarEvents.filter((it) => isOwn(it) && !it.gone && isAhead(it, today));
  const closures = events.filter(isClosure).length;
  const open = proposalsOf(house).filter((it) => it.events.some(isOwn)).length;
  const { title, message } = words.found(calendar.name, events.length - closures, open, closures);
  await inform(title, message);
  return true;
}

export function calendarNotice(notice: Notice, house: House, engine: SyncEngine): Explanation {
  const { target } = notice;
  const standing = house.calendars.find(({ id }) => id === target);
  const label = text.notices.doAgain;
  if (notice.lost !== "calendar") {
    const run = () => engine.deleteCalendar(target).then(() => true);
    return notice.lost === "calendar.delete"
      ? { subject: standing?.name, summary: text.notices.notDeleted, redo: { label, run } }
      : { subject: standing?.name, summary: text.notices.unreadable };
  }
  const run = () => saveCalendar(engine, standing ? target : newId(), notice, house);
  return {
    subject: (standing ?? notice.fields).name,
    summary: standing ? text.notices.yourChange : words.missing,
    lines: fieldLines("calendar", notice, standing, house),
    redo: keypadOf(notice.fields.keypadId, house) && { label, run },
  };
}
