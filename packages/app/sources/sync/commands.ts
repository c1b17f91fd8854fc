import { isCancelled } from "./copy/records";
import type { LocalData } from "./LocalData";
import { intentSchema, isFulfilled, sameIntent, type Intent } from "./outbox/intents";
import { refusalOf, withLoss, withoutChanges, type Pending } from "./outbox/pending";
import { enqueue, wishToSend } from "./outbox/queueing";
import type { SyncEngine } from "./types";
import { isDeleted, overlaid, shownIntents, type Layers } from "./views/overlay";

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

  async function save(id: string, edit: Intent, basedOn: number, send = false): Promise<void> {
    // What cannot be read back must not be stored.
    const { data: intent, error } = intentSchema.safeParse(edit);
    if (!intent) throw new Error(error.issues[0]?.message);

    await change(id, (layers) => {
      if (isBasedOnWhatIsShown(layers, basedOn)) {
        const queued = queue(layers, intent);
        return send ? wishToSend(queued, local.newId()) : queued;
      }
      // Either a second tap on Save, or another phone's change came while the form was open.
      const last = shownIntents(layers.pending).at(-1);
      const repeated = last ? sameIntent(last, intent) : isFulfilled(intent, layers.record);
      const loss = { id: local.newId(), cause: "conflict", intent } as const;
      return repeated ? layers.pending : withLoss(layers.pending, loss);
    });
  }

  const remove = (id: string, intent: Intent) =>
    change(id, (layers) => (isDeleted(layers) ? layers.pending : queue(layers, intent)));

  return {
    saveReservation: (id, fields, { basedOn, send, was }) =>
      save(id, { type: "stay", fields, was }, basedOn, send),
    cancelReservation: (id) =>
      change(id, (layers) => (isOver(layers) ? layers.pending : queue(layers, { type: "cancel" }))),
    deleteReservation: (id) => remove(id, { type: "stay.delete" }),
    requestSend: (id) =>
      change(id, (layers) =>
        isOver(layers) ? layers.pending : wishToSend(layers.pending, local.newId()),
      ),
    saveKeypad: (id, fields, { basedOn }) => save(id, { type: "keypad", fields }, basedOn),
    deleteKeypad: (id) => remove(id, { type: "keypad.delete" }),
    async saveProperty(fields, { basedOn }) {
      const { property } = local.copy.head;
      if (!property) throw new Error("The property has not been fetched yet");
      await save(property.id, { type: "property", fields }, basedOn);
    },
    discard: (target) =>
      change(target, ({ pending }) => (refusalOf(pending) ? withoutChanges(pending) : pending)),
    dismissNotice: (id) =>
      local.updateOutbox(() =>
        local.outbox
          .all()
          .filter(({ losses }) => losses.some((loss) => loss.id === id))
          .map((it) => ({ ...it, losses: it.losses.filter((loss) => loss.id !== id) })),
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
