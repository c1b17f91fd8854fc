import type { Channel, Delivery, FailedTry, KeypadKind } from "@bbac/core";
import type { Kysely } from "kysely";
import type { CalendarEventRow, CalendarRow } from "./calendarTables";
import type { FormerStaffCodeRow, StaffCodeRow } from "./staffTables";
import type { DeletableKind, ReceiptRow } from "./syncTables";

// Times are epoch milliseconds and flags are 0 or 1, which both databases take alike.
// Clients make the ids, so every key starts with the property: two hosts' ids never meet.
// `changed` is the property's counter at the row's last write.

export interface HostRow {
  id: string;
  email: string;
  passwordHash: string;
  createdAt: number;
}

export interface PropertyRow {
  id: string;
  hostId: string;
  /** JSON of `PropertyFields`. */
  settings: string;
  version: number;
  counter: number;
  changed: number;
  /** When to look for something to alert the host of. Each change sets it to 0. */
  watchAt: number;
}

export interface KeypadRow {
  propertyId: string;
  id: string;
  name: string;
  roomLabel: string;
  serial: string;
  serialKey: string;
  codeLength: number;
  /** Null until the host chooses, and a room until then. */
  kind: KeypadKind | null;
  version: number;
  createdAt: number;
  changed: number;
  /** Counts the schedule's revisions, from 1. */
  sequence: number;
  revision: string;
  /** The last revision that did more than renew windows or drop ended ones. */
  changeSequence: number;
  /** The last revision that renewed windows. */
  renewalSequence: number;
  /** Where the windows begin that a door may lack until it has acknowledged that revision. */
  renewedFrom: number;
  /** This revision holds the entries that end after this time. */
  cutOff: number;
  /** When the host emptied the schedule, which moves the cut-off up to then. */
  emptiedAt: number | null;
  /** The sequence that the door has on disk; 0 while that is not known. */
  ackedSequence: number;
  ackedRevision: string | null;
  lastPolledAt: number | null;
  controllerHash: string | null;
  pairingHash: string | null;
  pairingExpiresAt: number | null;
  lockedUntil: number | null;
  lockoutClearedAt: number | null;
  /** The revision that carries a lift, until the door has confirmed it. */
  liftSequence: number | null;
  /** JSON: when each present fault began. */
  faults: string;
  /** After a restore, the door gets no schedule until the host releases it. */
  held: number;
  /** The door may hold codes that a restore lost, until it acknowledges a sequence after this. */
  unknownUpTo: number | null;
  /** Of the controller's latest process; null if it has never sent a report. */
  processId: string | null;
  /** JSON of the processes before it, newest first. */
  supersededProcesses: string;
  controllerVersion: string | null;
  /** The last time that the controller said it had. */
  reportedTime: number | null;
  /** Set for a lock: the time that its last confirming report spoke of, or that of its pairing. */
  lockCheckedAt: number | null;
  /** JSON of the last `LockReport`. */
  lockReport: string | null;
  eventCount: number;
}

/** A credential. The flags from `mayOpen` on are 0 until it is retired. */
export interface ControllerRow {
  tokenHash: string;
  propertyId: string;
  keypadId: string;
  /** The serial as it was spelt at the pairing. */
  pairedSerial: string;
  isLock: number;
  /** Of the code that it was issued for, until it has taken over. */
  pairingHash: string | null;
  /** It may hold codes, and is not known to have wiped them. */
  mayOpen: number;
  /** Those may be codes that a restore lost. */
  unknownSchedule: number;
  /** It may still upload its log. */
  logAwaited: number;
  sentReports: number;
  duplicated: number;
}

export interface ReservationRow {
  propertyId: string;
  id: string;
  keypadId: string;
  /** JSON array. */
  extraKeypadIds: string;
  checkInAt: number;
  checkOutAt: number;
  accessCode: string;
  guestId: string;
  guestName: string;
  guestPhone: string | null;
  guestEmail: string | null;
  guestContactId: string | null;
  sendSms: number;
  sendEmail: number;
  byHand: number;
  sendBeforeMinutes: number | null;
  /** The moment of the timed message, until it has been dealt with. */
  sendAt: number | null;
  /** JSON array of `TimedSend`. */
  timedSends: string;
  calendarEventId: string | null;
  note: string;
  cancelled: number;
  version: number;
  createdAt: number;
  updatedAt: number;
  changed: number;
  /** JSON of `GrantFields`. */
  lastSent: string | null;
  /** JSON of `GuestHolds`. */
  guestHolds: string;
  arrivedAt: number | null;
  refusedAt: number | null;
  refusedReason: FailedTry | null;
}

/** A code and its window on one door. */
export interface FormerEntryRow {
  propertyId: string;
  keypadId: string;
  holderId: string;
  code: string;
  validFrom: number;
  validUntil: number;
  /** The revision that confirms an entry, or that replaced a former entry. */
  sequence: number;
}

export interface EntryRow extends FormerEntryRow {
  revoked: number;
  version: number;
}

export interface DeliveryRow {
  propertyId: string;
  id: string;
  reservationId: string;
  /** Shared by the channels of one request. */
  sendKey: string;
  channel: Channel;
  destination: string;
  state: Delivery["state"];
  providerMessageId: string | null;
  error: string | null;
  mayHaveArrived: number;
  timed: number;
  attemptedAt: number;
}

export interface DoorEventRow {
  propertyId: string;
  keypadId: string;
  id: string;
  position: number;
  at: number;
  reservationId: string | null;
  /** An event of which anyone at the keypad can make any number. */
  minor: number;
  /** JSON of the event's other fields. */
  detail: string;
}

export interface TombstoneRow {
  propertyId: string;
  kind: DeletableKind;
  id: string;
  /** A keypad's name, which past reservations still show. */
  name: string | null;
  changed: number;
}

export interface Tables {
  hosts: HostRow;
  sessions: { tokenHash: string; hostId: string; propertyId: string; createdAt: number };
  properties: PropertyRow;
  stamps: { propertyId: string; counter: number; stamp: string };
  keypads: KeypadRow;
  /** Every credential ever paired, so that a retired one can be told so. */
  controllers: ControllerRow;
  /** A keypad's revisions before its present one, back to the last that its door acknowledged. */
  earlierRevisions: { propertyId: string; keypadId: string; revision: string; sequence: number };
  reservations: ReservationRow;
  staffCodes: StaffCodeRow;
  formerStaffCodes: FormerStaffCodeRow;
  calendars: CalendarRow;
  calendarEvents: CalendarEventRow;
  entries: EntryRow;
  /** Entries that were replaced or removed, for as long as their door may still hold them. */
  formerEntries: FormerEntryRow;
  /** What each retired controller may hold, until it has been told. They outlive their keypad. */
  retiredEntries: Omit<FormerEntryRow, "sequence"> & { tokenHash: string };
  /** Written and deleted at once, to see whether the database takes writes. */
  probes: { id: string; filler: string };
  deliveries: DeliveryRow;
  testSends: Pick<DeliveryRow, "propertyId" | "id" | "channel" | "attemptedAt" | "error">;
  /** `memory` is JSON of `AlertMemory`. */
  alertMemories: { propertyId: string; memory: string };
  doorEvents: DoorEventRow;
  tombstones: TombstoneRow;
  receipts: ReceiptRow;
}

export type Queries = Kysely<Tables>;
