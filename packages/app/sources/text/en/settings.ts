import { PLACEHOLDERS } from "@bbac/core";

const changes = (count: number) => (count === 1 ? "1 change has" : `${count} changes have`);

export const settings = {
  property: "Property",
  name: "Property name",
  defaults: "New reservations",
  defaultCheckIn: "Default check-in time",
  defaultCheckOut: "Default check-out time",
  defaultSms: "Send by SMS",
  defaultEmail: "Send by email",
  region: "Region",
  timeZone: "Time zone",
  useDeviceZone: "Use this device's time zone",
  locale: "Locale",
  localeHint: "The language of dates in messages, like es or en-GB",
  country: "Country",
  countryHint: "For phone numbers that have no country code, like ES or GB",
  messages: "Messages",
  smsTemplate: "SMS template",
  emailSubject: "Email subject",
  emailTemplate: "Email template",
  placeholders: `Filled in for each guest: ${PLACEHOLDERS.map((name) => `{${name}}`).join(" ")}`,
  account: "Account",
  saved: "Settings saved",
  lost: "Your change to the settings was not saved",
  openLost: "Open Settings",
  reviewLost: "Put it back in the form",
  confirmZone: (timeZone: string) => ({
    title: `Change the time zone to ${timeZone}?`,
    message:
      "Existing codes keep the exact moments at which they start and stop, so their check-in and " +
      "check-out may show as different times. Edit any reservation that should move.",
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
    unsaved: "Your changes to the settings are not saved.",
    yes: "Sign out anyway",
    no: "Stay signed in",
  },
};
