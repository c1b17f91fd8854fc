import { wallClockAt } from "@bbac/core";
import { sql, type Kysely } from "kysely";
import { runAll } from "./statements";

const STATEMENTS = `
alter table "keypads" add column "kind" text;
alter table "reservations" add column "byHand" integer not null default 0;
alter table "reservations" add column "guestHolds" text not null default '{}'`;

/** The first release's default texts, and what replaces each that the host has not touched. */
const TEXTS = {
  smsTemplate: [
    "Hello {guest}, your door code for {room} at {property} is {code}. It works from {checkin} to {checkout}.",
    "{update} Door code {code} for {guest}. It opens {doors} at {property} from {checkin} to {checkout}.\nQuestions? Call {hostphone}",
  ],
  emailSubject: ["Your door code for {property}", "{update} Your door code for {property}"],
  emailTemplate: [
    "Hello {guest},\n\nYour door code for {room} is {code}.\n\nIt works from {checkin} to {checkout}. Type it on the keypad and the door opens.\n\nSee you soon,\n{property}",
    "{update} Your door code is {code}.\n\nWelcome, {guest}. The code opens {doors} from {checkin} to {checkout}. Type it on the keypad and the door opens.\n\nQuestions? Call {hostphone}\n\nSee you soon,\n{property}",
  ],
};

type Settings = Record<string, unknown> & { timeZone: string };

interface SentReservation {
  id: string;
  guestName: string;
  lastSent: string;
}

interface SentDelivery {
  sendKey: string;
  channel: string;
  destination: string;
  attemptedAt: number;
}

interface SentGrant {
  keypadId: string;
  extraKeypadIds: string[];
  checkInAt: string;
  checkOutAt: string;
  accessCode: string;
}

const newTexts = (settings: Settings) =>
  Object.entries(TEXTS).flatMap(([field, [old, text]]) =>
    settings[field] === old ? [[field, text] as const] : [],
  );

/** Only the last send's words were kept, so a channel that it missed counts as holding nothing. */
function guestHolds(reservation: SentReservation, newestFirst: SentDelivery[], timeZone: string) {
  const grant = JSON.parse(reservation.lastSent) as SentGrant;
  const lastSend = newestFirst.filter(({ sendKey }) => sendKey === newestFirst[0]?.sendKey);
  return Object.fromEntries(
    lastSend.map(({ channel, destination, attemptedAt }) => [
      channel,
      {
        destination,
        guestName: reservation.guestName,
        accessCode: grant.accessCode,
        checkIn: wallClockAt(Date.parse(grant.checkInAt), timeZone),
        checkOut: wallClockAt(Date.parse(grant.checkOutAt), timeZone),
        keypadIds: [grant.keypadId, ...grant.extraKeypadIds],
        at: new Date(attemptedAt).toISOString(),
      },
    ]),
  );
}

/** Phones pull each changed row again. A reservation keeps its version, so queued changes still apply. */
async function upgradeProperty(
  db: Kysely<unknown>,
  property: { id: string; settings: string; counter: number },
) {
  const stored = JSON.parse(property.settings) as Settings;
  const texts = newTexts(stored);
  const settings = { ...stored, ...Object.fromEntries(texts), phone: null };
  let counter = property.counter + 1;
  const reservations = await sql<SentReservation>`
    select "id", "guestName", "lastSent" from "reservations"
    where "propertyId" = ${property.id} and "lastSent" is not null order by "changed"`.execute(db);
  for (const reservation of reservations.rows) {
    const deliveries = await sql<SentDelivery>`
      select "sendKey", "channel", "destination", "attemptedAt" from "deliveries"
      where "propertyId" = ${property.id} and "reservationId" = ${reservation.id} and "state" = 'sent'
      order by "attemptedAt" desc`.execute(db);
    const holds = JSON.stringify(guestHolds(reservation, deliveries.rows, settings.timeZone));
    // A counter each, since a page of a pull cannot end inside one.
    await sql`update "reservations" set "guestHolds" = ${holds}, "changed" = ${++counter}
      where "propertyId" = ${property.id} and "id" = ${reservation.id}`.execute(db);
  }
  // New texts are a new version: under the old one, a phone would take them for a restore.
  await sql`update "properties"
    set "settings" = ${JSON.stringify(settings)}, "counter" = ${counter}, "changed" = ${counter},
      "version" = "version" + ${texts.length > 0 ? 1 : 0}
    where "id" = ${property.id}`.execute(db);
}

export async function up(db: Kysely<unknown>): Promise<void> {
  await runAll(db, STATEMENTS);
  const properties = await sql<Parameters<typeof upgradeProperty>[1]>`
    select "id", "settings", "counter" from "properties"`.execute(db);
  for (const property of properties.rows) await upgradeProperty(db, property);
}
