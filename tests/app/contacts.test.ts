import { expect } from "vitest";
import { test } from "./testing";

const SEARCH = "Search name, phone or email";

async function inPicker(scene) {
  await scene.addKeypad();
  const phone = await scene.phone();
  await phone.tap("Add reservation");
  await phone.tap("Choose guest");
  return phone;
}

test("a guest is found by number, email or unaccented name", async ({ scene }) => {
  const phone = await inPicker(scene);
  for (const [query, name] of [
    ["+34 612 3", "Marta Ruiz"],
    ["nuala@", "Nuala Quill"],
    ["pena", "Carlos Peña"],
  ]) {
    await phone.field(SEARCH).fill(query);
    await phone.sees(name);
    await phone.seesNo("Tomas Brevik");
  }
  await phone.tap(/^Carlos Peña/);
  await phone.button("Guest: Carlos Peña. Change").waitFor();
  expect(await phone.field("Phone").inputValue()).toBe("+34600000002");
});

test("a search that finds no one starts the manual form", async ({ scene }) => {
  const phone = await inPicker(scene);
  await phone.field(SEARCH).fill("Wanjiru Kamau");
  await phone.sees("No contact matches");
  await phone.tap("Enter manually");
  await phone.field("Phone").fill("12");
  await phone.tap("Done");
  await phone.sees(/^Enter a full phone number/);

  await phone.back();
  await phone.answer("Keep editing");
  await phone.field("Phone").fill("(612) 34-56-78");
  await phone.tap("Done");
  await phone.button("Guest: Wanjiru Kamau. Change").waitFor();
  expect(await phone.field("Phone").inputValue()).toBe("+34612345678");
});

test("manual entry keeps what the form holds, and Back leads to the list", async ({ scene }) => {
  scene.addressBook.contacts = [
    {
      id: "1",
      name: "Marta Ruiz",
      phones: ["910 00 00 00", "612 345 678"],
      emails: ["m@example.com"],
    },
  ];
  const phone = await inPicker(scene);
  await phone.tap(/^Marta Ruiz/);
  await phone.tap("Use 910 00 00 00");
  await phone.sees("+34910000000 doesn't look like a mobile number.");
  await phone.tap("Use +34612345678");

  await phone.tap("Guest: Marta Ruiz. Change");
  await phone.tap("Enter manually");
  await phone.back();
  await phone.tap("Enter manually");
  await phone.field("Name").fill("Marta Ruiz Soler");
  await phone.tap("Done");
  await phone.button("Guest: Marta Ruiz Soler. Change").waitFor();
  expect(await phone.field("Phone").inputValue()).toBe("+34612345678");
  expect(await phone.field("Email").inputValue()).toBe("m@example.com");
});

test("a browser with no address book goes straight to manual entry", async ({ scene }) => {
  scene.addressBook.status = 404;
  const phone = await inPicker(scene);
  await phone.field("Name").fill("Wanjiru Kamau");
  await phone.tap("Done");
  await phone.button("Guest: Wanjiru Kamau. Change").waitFor();
});
