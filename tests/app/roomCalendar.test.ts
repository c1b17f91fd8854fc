import { addDays } from "@bbac/core";
import { expect } from "vitest";
import { INES, test } from "./testing";

const stay = (displayName, from, until, accessCode) => ({
  guest: { ...INES.guest, displayName },
  checkInAt: `${from}T13:00:00Z`,
  checkOutAt: `${until}T09:00:00Z`,
  accessCode,
});

const addRoom = (scene, number) =>
  scene.addKeypad({ name: `Room ${number}`, serial: `KP-${number}` });

test("a free night becomes a sent stay in four taps, with no dialog", async ({ scene }) => {
  const [one, two] = [await addRoom(scene, 1), await addRoom(scene, 2)];
  const front = await scene.addKeypad({ name: "Front door", serial: "KP-F", kind: "entrance" });
  await scene.book(one, { ...INES, extraKeypadIds: [front.id] });
  const phone = await scene.phone();
  await phone.tap("Calendar");
  await phone.button("Book Room 2, Fri 11 Jun 2027").waitFor();
  await phone.row("Ines Valcarce").waitFor();
  expect(await phone.button(/^Book (Front door|Room 1, Fri 11 Jun|.*Tue 8 Jun)/).count()).toBe(0);

  await phone.tap("Book Room 2, Fri 11 Jun 2027");
  await phone.tap("Choose guest");
  await phone.tap(/^Marta Ruiz/);
  await phone.tap("Save");

  await expect.poll(() => scene.server.sent.length).toBe(2);
  await expect
    .poll(async () => (await scene.reservations()).at(-1))
    .toMatchObject({
      keypadId: two.id,
      extraKeypadIds: [front.id],
      checkInAt: "2027-06-11T13:00:00.000Z",
      checkOutAt: "2027-06-12T09:00:00.000Z",
    });
  await phone.back();
  expect((await phone.row("Marta Ruiz").boundingBox())!.x).toBeLessThan(390);
});

test("turnovers and double bookings show offline, and a bar opens its stay", async ({ scene }) => {
  const room = await addRoom(scene, 1);
  await scene.book(room, INES);
  await scene.book(room, stay("Tomas Brevik", "2027-06-12", "2027-06-14", "730418"));
  await scene.book(room, stay("Nuala Quill", "2027-06-13", "2027-06-15", "591736"));
  const phone = await scene.phone();
  await phone.row("Nuala Quill").waitFor();
  await phone.context.setOffline(true);
  await phone.tap("Calendar");

  await phone.button(/^Tomas Brevik.*Arrives on the day that the last guest leaves/).waitFor();
  await phone.button(/^Nuala Quill.*Room 1 is also booked for Tomas Brevik$/).waitFor();
  const [ines, tomas, nuala] = await Promise.all(
    ["Ines Valcarce", "Tomas Brevik", "Nuala Quill"].map((guest) => phone.row(guest).boundingBox()),
  );
  expect([tomas!.x, tomas!.y]).toEqual([ines!.x + ines!.width, ines!.y]);
  expect(nuala!.y).toBe(tomas!.y + tomas!.height);

  await phone.row("Ines Valcarce").click();
  await phone.button("Cancel reservation").waitFor();
});

test("a year of 30 rooms draws only what is near the screen", async ({ scene }) => {
  for (let number = 1; number <= 30; number++) {
    const room = await addRoom(scene, number);
    for (let day = number % 7; day < 365; day += 60) {
      const from = addDays("2027-06-10", day);
      await scene.book(room, stay(`Guest ${number}`, from, addDays(from, 6), "482913"));
    }
  }
  const phone = await scene.phone();
  await phone.tap("Calendar");
  await phone.field("Go to date").fill("2028-06-05");
  await phone.sees("Jun 2028");
  expect(await phone.row("Guest 30").count()).toBe(0);

  await phone.row("Guest 2").hover();
  await phone.page.mouse.wheel(0, 3000);
  const top = async (locator) => (await locator.boundingBox()).y;
  await expect.poll(() => top(phone.row("Guest 30"))).toBeLessThan(800);
  const name = phone.page.getByText("Room 30", { exact: true }).filter({ visible: true });
  expect(Math.abs((await top(name)) - (await top(phone.row("Guest 30"))))).toBeLessThan(28);
  expect(await phone.page.getByRole("button").count()).toBeLessThan(200);
});
