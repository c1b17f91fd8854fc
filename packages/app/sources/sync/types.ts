import type {
  Calendar,
  CalendarEvent,
  CalendarFields,
  Channel,
  ChannelState,
  ChannelStates,
  Delivery,
  DoorDoubts,
  DoorLogPage,
  FormerStaffCode,
  GrantFields,
  Keypad,
  KeypadFields,
  PairingCode,
  Property,
  PropertyFields,
  Refusal,
  ReservationFields,
  StaffCodeFields,
} from "@bbac/core";
import type { StoreApi } from "zustand/vanilla";
import type { DeletableKind, EditableKind, FieldsOf, RecordOf } from "./kinds";
import type { UnsentReason } from "./outbox/notices";

/** A record as the host sees it: the server's copy with the outbox laid over it. */
export interface Overlaid {
  syncState: "pending" | "synced" | "failed";
  /** Why the server refused the change, while `syncState` is `failed`. */
  refusal: Refusal | null;
  /** What the next change is based on. It counts the queued ones, and is not for display. */
  version: number;
}

export interface ReservationView
  extends Omit<RecordOf<"reservation">, "recordKind" | "deliveries">, Overlaid {
  /** False while the server is not known to have this reservation at all. */
  onServer: boolean;
  /** Newest first. */
  deliveries: readonly Delivery[];
  /** A wish to send is waiting in the outbox. */
  sendQueued: boolean;
  /** Why the last wish to send was turned down, until the next one. */
  sendRefusal: Refusal | null;
  /** For `reservationConfirmations`. */
  unreported: readonly GrantFields[] | null;
}

export interface KeypadView extends Omit<Keypad, "propertyId">, Overlaid {
  onServer: boolean;
}

export type PropertyView = Property & Overlaid;

export interface StaffCodeView extends StaffCodeFields, Overlaid {
  id: string;
  onServer: boolean;
  /** As for a reservation. One that names a zone was for that zone's clocks. */
  unreported: readonly (Omit<StaffCodeFields, "name"> & { id: string; timeZone?: string })[] | null;
}

export interface CalendarView extends Omit<Calendar, "propertyId">, Overlaid {}

export interface ViewOf {
  calendar: CalendarView;
  calendarEvent: CalendarEvent;
  property: PropertyView;
  keypad: KeypadView;
  reservation: ReservationView;
  staffCode: StaffCodeView;
  formerStaffCode: FormerStaffCode;
}

/** `was` is what the host started from, or what a restore went back to. A creation has none. */
export type LostEdit = {
  [K in EditableKind]: { lost: K; fields: FieldsOf<K>; was?: FieldsOf<K> };
}[EditableKind];

export type FormerKeypad = { name: string } & DoorDoubts;

/** Something that did not take effect. It stays until the host does it again or dismisses it. */
export type Notice = {
  id: string;
  /** The id of the record. */
  target: string;
  /**
   * `conflict`: another device got there first. `restore`: the server went back to a backup.
   * `damage`: this device's storage spoiled it.
   */
  cause: "conflict" | "restore" | "damage";
  /** The message that was to follow the lost change did not go either. */
  unsent?: boolean;
} & (
  | LostEdit
  | { lost: "cancel" | `${DeletableKind}.delete` }
  /** The restored server has a controller as paired that had been retired or replaced. */
  | { lost: "pairing" }
  /** What was queued for this record cannot be read. The record itself may be unknown. */
  | { lost: "unreadable" }
  /** A wish to send was dropped. */
  | { lost: "message"; reason: UnsentReason; mayHaveGone: boolean; guestName: string }
);

/** What follows from the copy and the outbox. */
export interface Shown {
  /** Null until the first sync on this phone. */
  property: PropertyView | null;
  /** Sorted by name. */
  keypads: readonly KeypadView[];
  /** Deleted keypads by id, with what their doors may still hold. */
  formerKeypads: Readonly<Record<string, FormerKeypad>>;
  /** Sorted by name. */
  staffCodes: readonly StaffCodeView[];
  formerStaffCodes: readonly FormerStaffCode[];
  calendars: readonly CalendarView[];
  /** In no order. */
  calendarEvents: readonly CalendarEvent[];
  /** Every reservation that is live, ended within `CODE_MEMORY` or has something queued. In no order. */
  reservations: readonly ReservationView[];
  /** All other reservations; null until `loadHistory` has read them. */
  history: readonly ReservationView[] | null;
  notices: readonly Notice[];
  /** How many changes and sends the server does not have, refused ones included. */
  unsynced: number;
  /** The server has a record that this release cannot read, so what is shown of it may be old. */
  needsUpdate: boolean;
}

export interface SyncState extends Shown {
  /** The last request got no answer, or one that was not our server's. */
  unreachable: boolean;
  /** The server answered, but the last run could not finish. */
  syncFailed: boolean;
  /** The server's time at the last complete pull, up to 30 seconds early. Null if not known. */
  syncedAt: number | null;
  /** The device could not store something. What was fetched is shown all the same. */
  storageFailed: boolean;
  /** What is added to the phone's clock to get the server's. */
  clockOffset: number;
}

/**
 * Changes resolve once they are stored on the phone, and reject if they could not be. They use
 * no network: `sync` does. `basedOn` is the version that the host was looking at, 0 to create.
 */
export interface SyncEngine {
  state: StoreApi<SyncState>;
  /** The server's time, as near as the phone knows it. */
  now(): number;
  /** Pushes, sends and pulls. Calls that overlap share a run; it resolves even when offline. */
  sync(): Promise<void>;
  loadHistory(): Promise<void>;

  /** On a refused reservation, this replaces what was refused. `was` is the reservation before an edit. */
  saveReservation(
    id: string,
    fields: ReservationFields,
    options: { basedOn: number; send?: boolean; was?: ReservationFields },
  ): Promise<void>;
  cancelReservation(id: string): Promise<void>;
  deleteReservation(id: string): Promise<void>;
  /** On every channel in use, or `only` on that one. A second call within a second does nothing. */
  requestSend(id: string, only?: Channel): Promise<void>;
  /** The host has passed on the reservation's details, as they are shown now, by hand. */
  noteShared(id: string): Promise<void>;
  saveKeypad(
    id: string,
    fields: KeypadFields,
    options: { basedOn: number; was?: KeypadFields },
  ): Promise<void>;
  deleteKeypad(id: string): Promise<void>;
  saveStaffCode(
    id: string,
    fields: StaffCodeFields,
    options: { basedOn: number; was?: StaffCodeFields },
  ): Promise<void>;
  deleteStaffCode(id: string): Promise<void>;
  saveCalendar(
    id: string,
    fields: CalendarFields,
    options: { basedOn: number; was?: CalendarFields },
  ): Promise<void>;
  deleteCalendar(id: string): Promise<void>;
  /** Dismisses proposals, or keeps a stay in spite of its events, as the host saw them. */
  answerEvents(events: readonly CalendarEvent[]): Promise<void>;
  saveProperty(
    fields: PropertyFields,
    options: { basedOn: number; was?: PropertyFields },
  ): Promise<void>;
  /** Drops a record's refused change, and what was queued on top of it. */
  discard(target: string): Promise<void>;
  dismissNotice(id: string): Promise<void>;

  // These need the server, and reject with an error whose message can be shown.
  createPairingCode(keypadId: string): Promise<PairingCode>;
  /** Voids the code that expires then, and no newer one. */
  voidPairingCode(keypadId: string, expiresAt: string): Promise<void>;
  retireController(keypadId: string): Promise<void>;
  liftLockout(keypadId: string): Promise<void>;
  /** Lets a door that is held after a restore have the server's schedule. */
  releaseDoor(keypadId: string): Promise<void>;
  /** The host says that this keypad's retired controllers are disconnected. It may be deleted. */
  confirmDisconnected(keypadId: string): Promise<void>;
  /** Has the server read the calendar now, and pulls the result. */
  refreshCalendar(id: string): Promise<void>;
  fetchChannels(): Promise<ChannelStates>;
  sendTest(channel: Channel): Promise<ChannelState>;
  fetchDoorLog(keypadId: string, before?: string): Promise<DoorLogPage>;
}
