import { expect } from "vitest";
import { duringInesReservation, INES, test } from "./testing";

const clipboard = (phone) => phone.page.evaluate("navigator.clipboard.readText()");

async function expectInView(locator) {
  const { y, height } = await locator.first().boundingBox();
  expect(y).toBeGreaterThan(0);
  expect(y + height).toBeLessThan(844);
}

const largestText = (phone) =>
  phone.text(/\w/).evaluateAll((lines) => {
    const size = (line) =>
      parseFloat(line.ownerDocument.defaultView.getComputedStyle(line).fontSize);
    const largest = Math.max(...lines.map(size));
    return lines.filter((line) => size(line) === largest).map((line) => line.textContent);
  });

test("the answer and the ways to reach the guest stay in view, whatever is wrong", async ({
  scene,
}) => {
  const { phone, room, reservation } = await duringInesReservation(scene);
  await phone.button("Send code").dblclick({ delay: 150 });
  await phone.sees(/^Code sent 12:0\d$/);
  expect(scene.server.sent).toHaveLength(2);
  await phone.tap("Share message");
  await phone.sees(/^Copied/);
  expect(await clipboard(phone)).toBe(scene.server.sent.find((it) => it.channel === "sms").text);

  await scene.setProperty({ timeZone: "Europe/London" });
  await phone.sees("Guest has older details");
  await phone.seesNo(/^(Code sent|Message shared|Copied)/);

  const guest = { ...INES.guest, displayName: "Maximiliana Wolfeschlegel-Steinhausen de la Cruz" };
  await scene.book(room, { ...INES, guest, checkInAt: "2027-06-11T10:00Z", accessCode: "750316" });
  for (let sends = 1; sends < 5; sends++) await scene.send(reservation);
  await phone.sees(/is also booked for Maximiliana/);
  await phone.tap("Resend code");
  await phone.sees("Too many resends, try later");
  await phone.context.setOffline(true);
  await phone.sees("Offline – changes will sync later");

  expect(await largestText(phone)).toEqual([expect.stringMatching(/should open the door$/)]);
  for (const name of ["Resend code", "Share message", "Call"]) {
    await expectInView(phone.button(name));
  }
  await expectInView(phone.text("Too many resends, try later"));
});

test("a code that the host passes on is shared offline, and again after a change", async ({
  scene,
}) => {
  const guest = { ...INES.guest, phone: null, email: null };
  const byHand = { sendSms: false, sendEmail: false, byHand: true };
  await scene.book(await scene.addKeypad(), { ...INES, guest, ...byHand });
  const phone = await scene.phone();
  await phone.row("Ines Valcarce").click();
  await phone.sees("Not shared yet");
  expect(await phone.button(/^(Send code|Call)$/).count()).toBe(0);

  await phone.context.setOffline(true);
  await phone.tap("Share message");
  await phone.sees(/^Message shared 12:0\d$/);
  expect(await clipboard(phone)).toMatch(/^Door code 482913 for Ines Valcarce/);

  await phone.tap(/^Add a night/);
  await phone.sees("The last shared message gave another check-out time.");
  await phone.tap("Share message");
  await phone.sees("The doors don't have this yet");
  await phone.answer("Go back");
  await phone.sees("Guest has older details");
  await phone.tap("Share message");
  await phone.answer("Share anyway");
  await phone.seesNo("Guest has older details");
  expect(await clipboard(phone)).toMatch(/^Update: .*June 13/);

  await phone.context.setOffline(false);
  await expect
    .poll(scene.reservations)
    .toMatchObject([{ guestHolds: { byHand: { checkOut: { date: "2027-06-13" } } } }]);
  expect(scene.server.sent).toEqual([]);
});
