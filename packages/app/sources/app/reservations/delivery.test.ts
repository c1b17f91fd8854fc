import { handoverOf, HOUR, MINUTE } from "@bbac/core";
import { expect, it } from "vitest";
import { after, exampleHouse, NOW, reservationView } from "../testing/exampleHouse";
import { deliveryLabel, deliveryRemarks, deliveryStateOf, deliveryWarning } from "./delivery";

const ines = reservationView({ sendSms: true, sendEmail: true, byHand: false });
const guest = (changes) => ({ guest: { ...ines.guest, ...changes } });
const told = (route, changes = {}) =>
  handoverOf({ ...ines, ...changes }, route, "Europe/Madrid", NOW - HOUR);
const attempt = (channel, changes = {}) => ({
  channel,
  destination: told(channel).destination,
  state: "sent",
  attemptedAt: after(-HOUR),
  ...changes,
});
const sent = {
  guestHolds: { sms: told("sms"), email: told("email") },
  deliveries: [attempt("sms"), attempt("email")],
};
const byHand = { sendSms: false, sendEmail: false, byHand: true };
const newCode = { accessCode: "750316" };

function judged(changes, timeZone = "Europe/Madrid") {
  const [stay, house] = [{ ...ines, ...changes }, exampleHouse({ property: { timeZone } })];
  return {
    state: deliveryStateOf(stay, house),
    label: deliveryLabel(stay, house),
    row: deliveryWarning(stay, house)?.message,
    lines: deliveryRemarks(stay, house).map(({ tone, message, why }) =>
      [tone, message, why].filter(Boolean).join(" | "),
    ),
  };
}

it("is green while every channel has the present details", () => {
  expect(judged({ ...sent, note: "Late" })).toEqual({
    state: "sent",
    label: "Code sent",
    row: undefined,
    lines: ["good | Code sent 11:00 | By SMS and email"],
  });
});

it.each([
  [guest({ phone: "+34612345678" }), "Nothing sent to the new number", ines.guest.phone],
  [guest({ email: "marta@example.com" }), "Nothing sent to the new address", ines.guest.email],
  [guest({ displayName: "Marta" }), "Nothing sent in this guest's name", "for Ines Valcarce"],
  [newCode, "Guest has older details", "The last SMS and email gave another code."],
  [{ extraKeypadIds: ["gate"] }, "Guest has older details", "other doors"],
  [{ byHand: true }, "Not shared yet", "pass the code on"],
])("says who lacks what after %j", (changes, row, why) => {
  const { lines, ...rest } = judged({ ...sent, ...changes });
  expect(rest).toMatchObject({ state: "outdated", row });
  expect(lines[0]).toContain(why);
  if (!changes.byHand) expect(lines.join()).not.toMatch(/good|Code sent/);
});

it("sees that another zone changes the times that the guest read", () => {
  expect(judged(sent, "Europe/London").lines).toEqual([
    "warning | Guest has older details | " +
      "The last SMS and email gave another check-in time and another check-out time.",
  ]);
});

it("warns that the former number has the code, until the code changes", () => {
  const moved = { ...sent, ...guest({ phone: "+34612345678" }) };
  expect(judged(moved).lines[0]).toContain("they have it too");
  expect(judged({ ...moved, ...newCode }).lines[0]).not.toContain("they have it too");
});

it("tells a channel that failed from one that was never tried", () => {
  const emailed = { guestHolds: { email: told("email") }, deliveries: [attempt("email")] };
  expect(judged(emailed)).toMatchObject({ state: "outdated", row: "Nothing sent by SMS" });

  const deliveries = [attempt("sms", { state: "failed", error: "No credit" }), attempt("email")];
  expect(judged({ ...emailed, deliveries })).toMatchObject({
    state: "failed",
    row: "SMS failed",
    lines: ["error | SMS failed | No credit", "neutral | Sent by email 11:00"],
  });
  expect(judged({ ...sent, deliveries }).lines).toEqual(judged({ ...emailed, deliveries }).lines);
  const corrected = { ...emailed, deliveries, ...guest({ phone: "+34612345678" }) };
  expect(judged(corrected).row).toBe("Nothing sent by SMS");
});

it("waits from the wish to send until the pull that follows the reply", () => {
  const waiting = { state: "sending", row: undefined, lines: ["waiting | Waiting to send"] };
  expect(judged({ sendQueued: true })).toMatchObject(waiting);
  const deliveries = [attempt("sms", { attemptedAt: after(-MINUTE) }), ...sent.deliveries];
  expect(judged({ ...sent, ...newCode, deliveries })).toMatchObject(waiting);
});

it("does not wait for an old message whose words were never kept", () => {
  const deliveries = [attempt("email"), attempt("sms", { attemptedAt: after(-2 * HOUR) })];
  expect(judged({ guestHolds: { email: told("email") }, deliveries }).state).toBe("outdated");
});

it("follows a code that the host passes on", () => {
  expect(judged(byHand)).toMatchObject({ state: "unsent", label: "Not shared yet" });
  const shared = { ...byHand, guestHolds: { byHand: told("byHand") } };
  expect(judged(shared)).toMatchObject({ state: "sent", lines: ["good | Message shared 11:00"] });
  expect(judged({ ...shared, ...newCode }).row).toBe("Guest has older details");
});

it("counts a share on any reservation, until something newer has gone", () => {
  const guestHolds = { ...sent.guestHolds, byHand: told("byHand", newCode) };
  expect(judged({ ...sent, ...newCode, guestHolds })).toMatchObject({
    state: "sent",
    label: "Message shared",
    row: undefined,
  });
  expect(judged({ ...sent, guestHolds }).lines).toHaveLength(1);
  expect(judged({ guestHolds: { byHand: guestHolds.byHand } }).row).toBe("Guest has older details");
});

it("has nothing to warn of once the reservation is over", () => {
  for (const over of [{ status: "cancelled" }, { checkOutAt: after(0) }]) {
    expect(judged({ ...sent, ...over })).toMatchObject({ state: "sent", lines: [] });
  }
});
