import { isCancelled } from "./copy/records";
import type { LocalData } from "./LocalData";
import type { DeletableKind, EditableKind } from "./kinds";
import { CANCEL, editOf, editSchema, isFulfilled, sameIntent, type Intent } from "./outbox/intents";
import { refusalOf, withNotice, withoutChanges, type Pending } from "./outbox/pending";
import { enqueue, wishToSend } from "./outbox/queueing";
import type { SyncEngine } from "./types";
import { isDeleted, lastEdit, overlaid, shownIntents, type Layers } from "./views/overlay";

type Commands = Pick<
  SyncEngine,
  | "saveReservation"
  | "cancelReservation"
  | "deleteReservation"
  | "requestSend"
  | "saveKeypad"
  | "deleteKeypad"
  | "saveProperty"
  | "discard"
  | "dismissNotice"
>;

interface SaveOptions {
  basedOn: number;
  send?: boolean;
  was?: object;
}

/** What the host does to the outbox. Each is one stored write, and needs no network. */
export function createCommands(local: LocalData, onStored: () => void): Commands {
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
      if (isBasedOnWhatIsShown(layers, basedOn)) {
        const shown = lastEdit(layers.pending)?.fields ?? layers.record ?? undefined;
        const queued = queue(layers, editOf(kind, fields, was ?? shown));
        return send ? wishToSend(queued, local.newId()) : queued;
      }
      // Either a second tap on Save, or another phone's change came while the form was open.
      const last = shownIntents(layers.pending).at(-1);
      const repeated = last ? sameIntent(last, intent) : isFulfilled(intent, layers.record);
      const notice = { id: local.newId(), cause: "conflict", lost: intent } as const;
      return repeated ? layers.pending : withNotice(layers.pending, notice);
    });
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
    requestSend: (id) =>
      change(id, (layers) =>
        isOver(layers) ? layers.pending : wishToSend(layers.pending, local.newId()),
      ),
    saveKeypad: (id, fields, options) => save("keypad", id, fields, options),
    deleteKeypad: (id) => remove("keypad", id),
    async saveProperty(fields, options) {
      const [property] = local.copy.all("property");
      if (!property) throw new Error("The property has not been fetched yet");
      await save("property", property.id, fields, options);
    },
    discard: (target) =>
      change(target, ({ pending }) => (refusalOf(pending) ? withoutChanges(pending) : pending)),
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
