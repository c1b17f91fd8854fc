import { expect } from "vitest";
import { duringInesReservation, INES, test } from "./testing";

test("a covered screen is out of the keyboard's reach, and keeps its place", async ({ scene }) => {
  const room = await scene.addKeypad();
  for (let day = 10; day < 22; day++) {
    await scene.book(room, {
      guest: { ...INES.guest, displayName: `Guest ${day}` },
      checkInAt: `2027-06-${day}T13:00:00Z`,
      checkOutAt: `2027-06-${day + 1}T09:00:00Z`,
    });
  }
  const phone = await scene.phone();
  const row = phone.row("Guest 21");
  await phone.row("Guest 10").hover();
  await expect.poll(() => phone.page.mouse.wheel(0, 2000).then(() => row.isVisible())).toBe(true);
  await row.click();
  await phone.button("Cancel reservation").waitFor();

  const focusIsCovered = () =>
    phone.page.evaluate(`!!document.activeElement.closest("[aria-hidden=true]")`);
  await phone.backButton.focus();
  await phone.page.keyboard.press("Shift+Tab");
  expect(await focusIsCovered()).toBe(false);

  await phone.page.goBack();
  await row.waitFor();
  const { y } = (await row.boundingBox())!;
  expect(y).toBeLessThan(phone.page.viewportSize()!.height);

  await phone.tab("Keypads");
  await phone.button("Refresh").focus();
  await phone.page.keyboard.press("Shift+Tab");
  expect(await focusIsCovered()).toBe(false);
});

test("a covered stay never sets a new check-out beside its door's old word", async ({ scene }) => {
  const { reservation, door, phone } = await duringInesReservation(scene);
  await phone.tap(/^Room 1/);
  await door.stop();
  const longer = { ...reservation, checkOutAt: "2027-06-14T09:00:00.000Z" };
  await scene.call("PUT", `/reservations/${reservation.id}`, longer);
  await phone.sees("Now, until Mon 14 Jun 11:00");

  // A phone shows it during a swipe back.
  const timeline = phone.page.locator("[role=group]");
  expect(await timeline.textContent()).toContain("Sat 12 Jun");
  await phone.back();
  await phone.sees("Mon 14 Jun");
  await phone.seesNo("On the keypad");
});

test("the words in a row that can be tapped start at its left", async ({ scene }) => {
  await scene.book(await scene.addKeypad(), INES);
  const phone = await scene.phone();
  const indent = await phone.text("Ines Valcarce").evaluate((label) => {
    const letters = label.ownerDocument.createRange();
    letters.selectNodeContents(label);
    return letters.getBoundingClientRect().left - label.getBoundingClientRect().left;
  });
  expect(indent).toBe(0);
});
