import type { Migration } from "kysely";
import * as calendars from "./calendars";
import * as doorKnowledge from "./doorKnowledge";
import * as initial from "./initial";
import * as locks from "./locks";
import * as pairingSteps from "./pairingSteps";
import * as receiptSenders from "./receiptSenders";
import * as roomsAndHandovers from "./roomsAndHandovers";
import * as staffCodes from "./staffCodes";
import * as timedMessagesAndAlerts from "./timedMessagesAndAlerts";

/** Run in the order of their names. A released one never changes. */
export const MIGRATIONS: Record<string, Migration> = {
  "0001-initial": initial,
  "0002-door-knowledge": doorKnowledge,
  "0003-receipt-senders": receiptSenders,
  "0004-rooms-and-handovers": roomsAndHandovers,
  "0005-pairing-steps": pairingSteps,
  "0006-staff-codes": staffCodes,
  "0007-timed-messages-and-alerts": timedMessagesAndAlerts,
  "0008-calendars": calendars,
  "0009-locks": locks,
};
