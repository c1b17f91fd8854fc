// The code comes before any name, so that a phone's lock screen shows it. GSM-7 only.
export const DEFAULT_TEXTS = {
  smsTemplate: [
    "{update} Door code {code} for {guest}. It opens {doors} at {property} from {checkin} to {checkout}.",
    "Questions? Call {hostphone}",
  ].join("\n"),
  emailSubject: "{update} Your door code for {property}",
  emailTemplate: [
    "{update} Your door code is {code}.",
    "Welcome, {guest}. The code opens {doors} from {checkin} to {checkout}. Type it on the keypad and the door opens.",
    "Questions? Call {hostphone}",
    "See you soon,\n{property}",
  ].join("\n\n"),
};
