import { PLACEHOLDERS } from "@bbac/core";

const changes = (count: number) => (count === 1 ? "1 change has" : `${count} changes have`);

export const settings = {
  property: "Property",
  name: "Property name",
  phone: "Your phone number",
  phoneHint: "Guests see it on each door's panel, and in messages that have {hostphone}",
  phoneDoubt: {
    title: "Check your number",
    meant: (number: string) => `Did you mean ${number}?`,
    notMobile: (number: string) =>
      `${number} is not a known mobile number. It may be a landline, or lack a digit.`,
    use: (number: string) => `Use ${number}`,
    keep: (number: string) => `Keep ${number}`,
  },
  defaults: "New reservations",
  defaultCheckIn: "Default check-in time",
  defaultCheckOut: "Default check-out time",
  defaultSms: "Send by SMS",
  defaultEmail: "Send by email",
  region: "Region",
  timeZone: "Time zone",
  useDeviceZone: "Use this device's time zone",
  locale: "Language",
  localeHint: "Of the dates in messages",
  country: "Country",
  countryHint: "For phone numbers that have no country code",
  noCountry: "None",
  search: {
    timeZone: "Search for a city or country",
    locale: "Search for a language",
    country: "Search for a country",
  },
  unknownZone: {
    title: "Which time zone is the property in?",
    message: "This phone did not say. Until you choose, all times are in UTC.",
    choose: "Choose time zone",
  },
  alerts: "Alerts to you",
  alertEmail: "Alerts by email",
  alertSms: "Alerts by SMS",
  alertsHint:
    "For a lockout, a fault, a refused guest, a silent door, or a code that did not get through.",
  channels: {
    caption: "This server's sending",
    unknown: "Can't ask the server now",
    notSetUp: "Not set up. Ask whoever runs the server.",
    untried: "Set up, but not tried yet",
    worked: (when: string) => `Last sent ${when}`,
    failed: (when: string, why: string) => `Failed ${when}. ${why}`,
    test: "Send me a test",
    testOn: (channel: string) => `Send me a test: ${channel}`,
    needsPhone: "Enter your phone number above, and save it first.",
  },
  messages: "Messages",
  preview: {
    guest: "Marta Ruiz",
    room: "Room 1",
    caption: "A guest reads",
    parts: (count: number) => `A guest reads, in ${count} SMS part${count === 1 ? "" : "s"}`,
  },
  smsTemplate: "SMS template",
  emailSubject: "Email subject",
  emailTemplate: "Email template",
  placeholders: `Filled in for each guest: ${PLACEHOLDERS.map((name) => `{${name}}`).join(" ")}`,
  account: "Account",
  saved: "Settings saved",
  unsaved: { title: "Not saved yet", message: "The earlier settings apply until you tap Save." },
  waiting: { title: "Waiting to sync", message: "Messages use the earlier settings until then." },
  confirmZone: (timeZone: string) => ({
    title: `Change the time zone to ${timeZone}?`,
    message:
      "Guests' codes keep the exact moments at which they start and stop, so their check-in and " +
      "check-out may show as different times. Edit any reservation that should move. Staff " +
      "hours follow the new zone's clocks.",
    yes: "Change time zone",
  }),
  confirmSignOut: {
    title: "Sign out now?",
    unsynced: (count: number) =>
      `${changes(count)} not reached the server. No door or guest will know ` +
      "until you sign in again on this device.",
    codeMayWork:
      "A change did not take effect, so a code that you took back may still work. " +
      "See the notice on the Reservations tab.",
    onlyTrace:
      "The restored server lacks a reservation or keypad that only this phone remembers. " +
      "Signing out forgets it, so redo it first from the notice on the Reservations tab.",
    unsaved: "Your changes to the settings are not saved.",
    yes: "Sign out anyway",
    no: "Stay signed in",
  },
};
