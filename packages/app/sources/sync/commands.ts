import { handoverOf, SECOND, stateOfEvent, type Channel } from "@bbac/core";
import { isCancelled } from "./copy/records";
import type { DeletableKind, EditableKind } from "./kinds";
import type { LocalData } from "./LocalData";
import { CANCEL, editOf, editSchema, isFulfilled, sameIntent, type Intent } from "./outbox/intents";
import { refusalOf, withNotice, withoutChanges, type Pending } from "./outbox/pending";
import { enqueue } from "./outbox/queueing";
import { changesMessage, wishToSend, withoutWish } from "./outbox/wishes";
import type { SyncEngine } from "./types";
import { isDeleted, lastEdit, overlaid, overlay, shownIntents, type Layers } from "./views/overlay";
import { reservationView } from "./views/reservationView";

type Commands = Pick<
  SyncEngine,
  | "saveReservation"
  | "cancelReservation"
  | "deleteReservation"
  | "requestSend"
  | "noteShared"
  | "saveKeypad"
  | "deleteKeypad"
  | "saveStaffCode"
  | "deleteStaffCode"
  | "saveCalendar"
  | "deleteCalendar"
  | "answerEvents"
  | "saveProperty"
  | "discard"
  | "dismissNotice"
>;

interface SaveOptions {
  basedOn: number;
  send?: boolean;
  was?: object;
}

/** A second request to send within this time is the same one, even if the first has gone. */
const DOUBLE_TAP = SECOND;

/** What the host does to the outbox. Each is one stored write, and needs no network. */
export function createCommands(local: LocalData, onStored: () => void): Commands {
  const lastResend = new Map<string, number>();

  async function change(id: string, decide: (layers: Layers) => Pending): Promise<void> {
    await local.updateOutbox(() => [decide(local.layers(id))]);
    onStored();
  }

  const queue = ({ pending, record }: Layers, intent: Intent) =>
    enqueue(pending, record, {
      id: local.newId(),
      order: local.outbox.nextOrder(),
      savedAt: local.clock.now(),
      intent,
    });

  async function save(kind: EditableKind, id: string, fields: object, options: SaveOptions) {
    const { basedOn, send, was } = options;
    // What cannot be read back must not be stored.
    const { data: intent, error } = editSchema.safeParse({ type: "edit", kind, fields, was });
    if (!intent) throw new Error(error.issues[0]?.message);

    await change(id, (layers) => {
      const { pending, record } = layers;
      const shown = lastEdit(pending)?.fields ?? record ?? undefined;
      const wished = (it: Pending) => wishToSend(it, record, { key: local.newId(), resend: false });
      if (isBasedOnWhatIsShown(layers, basedOn)) {
        const queued = queue(layers, editOf(kind, fields, was ?? shown));
        if (send) return wished(queued);
        // Saving other details without a wish to send them is a No, and the last answer stands.
        const before = intent.kind === "reservation" && reservationView(layers);
        return before && changesMessage(before, intent.fields)
          ? withoutWish(queued, "declined")
          : queued;
      }
      // Either a second tap on Save, or another phone's change came while the form was open.
      const last = shownIntents(pending).at(-1);
      const repeated = last ? sameIntent(last, intent) : isFulfilled(intent, record);
      if (repeated) return send ? wished(pending) : pending;
      const unsent = Boolean(send);
      return withNotice(pending, { id: local.newId(), cause: "conflict", lost: intent, unsent });
    });
  }

  async function requestSend(id: string, only?: Channel) {
    const now = local.clock.deviceTime();
    if (Math.abs(now - (lastResend.get(id) ?? -Infinity)) < DOUBLE_TAP) return;
    await change(id, (layers) => {
      const { pending, record } = layers;
      return isOver(layers)
        ? pending
        : wishToSend(pending, record, { key: local.newId(), resend: true, only });
    });
    lastResend.set(id, now);
  }

  const noteShared = (id: string) =>
    change(id, (layers) => {
      const shown = reservationView(layers);
      if (!shown) return layers.pending;
      const handover = handoverOf(shown, "byHand", timeZone(), local.clock.now());
      return { ...layers.pending, shared: { id: local.newId(), handover, answered: false } };
    });

  function timeZone(): string {
    const stored = local.property();
    return (overlay("property", local.layers(stored.id), stored) ?? stored).timeZone;
  }

  const remove = (kind: DeletableKind, id: string) =>
    change(id, (layers) =>
      isDeleted(layers) ? layers.pending : queue(layers, { type: "delete", kind }),
    );

  return {
    saveReservation: (id, fields, options) => save("reservation", id, fields, options),
    cancelReservation: (id) =>
      change(id, (layers) => (isOver(layers) ? layers.pending : queue(layers, CANCEL))),
    deleteReservation: (id) => remove("reservation", id),
    requestSend,
    noteShared,
    saveKeypad: (id, fields, options) => save("keypad", id, fields, options),
    deleteKeypad: (id) => remove("keypad", id),
    saveStaffCode: (id, fields, options) => save("staffCode", id, fields, options),
    deleteStaffCode: (id) => remove("staffCode", id),
    saveCalendar: (id, fields, options) => save("calendar", id, fields, options),
    deleteCalendar: (id) => remove("calendar", id),
    async answerEvents(events) {
      for (const event of events) {
        const answer = editOf("calendarEvent", { answered: stateOfEvent(event) });
        await change(event.id, (layers) =>
          layers.record ? queue(layers, answer) : layers.pending,
        );
      }
    },
    saveProperty: async (fields, options) => save("property", local.property().id, fields, options),
    discard: (target) =>
      change(target, ({ pending, record }) => {
        if (!refusalOf(pending)) return pending;
        const dropsResend = record && pending.wish?.resend && pending.wish.changeId;
        return withoutChanges(dropsResend ? withoutWish(pending, "discarded") : pending);
      }),
    dismissNotice: (id) =>
      local.updateOutbox(() =>
        local.outbox
          .all()
          .filter(({ notices }) => notices.some((notice) => notice.id === id))
          .map((it) => ({ ...it, notices: it.notices.filter((notice) => notice.id !== id) })),
      ),
  };
}

function isBasedOnWhatIsShown(layers: Layers, basedOn: number): boolean {
  const { record, pending } = layers;
  if (basedOn === 0) return !record && (pending.changes.length === 0 || !!refusalOf(pending));
  return !isDeleted(layers) && basedOn === overlaid(layers).version;
}

const isOver = (layers: Layers) =>
  isDeleted(layers) ||
  isCancelled(layers.record) ||
  shownIntents(layers.pending).some(({ type }) => type === "cancel");
