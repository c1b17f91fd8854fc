import { expect } from "vitest";
import { INES, test } from "./testing";

async function inSettings(scene) {
  const phone = await scene.phone();
  await phone.tab("Settings");
  return phone;
}

const stored = async (scene) => (await scene.sync()).property;

async function pick(phone, setting: string, typed: string, choice: string) {
  await phone.tap(new RegExp(`^${setting}`));
  await phone.page.getByRole("dialog").getByRole("searchbox").fill(typed);
  await phone.page.getByRole("radio", { name: choice }).first().click();
}

test("every setting is checked, tidied and stored", async ({ scene }) => {
  const phone = await inSettings(scene);
  const fill = async (values) => {
    for (const [label, value] of Object.entries(values)) await phone.field(label).fill(value);
  };
  await fill({ "SMS template": "Hi {guest}", "Email subject": "{hotel}" });
  await phone.toggle("Send by SMS");
  await phone.toggle("Send by email");
  await phone.tap("Save");
  await phone.sees("The message must include {code}");
  await phone.sees("{hotel} is not a placeholder");
  await phone.sees("Turn on SMS or email");

  await phone.toggle("Send by email");
  await fill({
    "Property name": " Casa  Verde ",
    "Default check-in time": "16:30",
    "Default check-out time": "10:00",
    "SMS template": "Hi {guest}: {code}",
    "Email subject": "{property}",
    "Email template": "Your code:\n{code}",
  });
  await pick(phone, "Language", "sp", "Spanish");
  await pick(phone, "Country", "portugal", "Portugal");
  await phone.tap("Save");
  await phone.sees("Settings saved");
  await expect
    .poll(() => stored(scene))
    .toMatchObject({
      name: "Casa Verde",
      defaultCheckIn: "16:30",
      defaultCheckOut: "10:00",
      defaultSms: false,
      defaultEmail: true,
      smsTemplate: "Hi {guest}: {code}",
      emailSubject: "{property}",
      emailTemplate: "Your code:\n{code}",
      timeZone: "Europe/Madrid",
      locale: "es",
      country: "PT",
    });
});

test("a house with no zone is asked for one, and UK finds English", async ({ scene }) => {
  await scene.setProperty({ timeZone: "UTC" });
  const phone = await scene.phone();
  await phone.sees("Which time zone is the property in?");
  await pick(phone, "Choose time zone", "spain", "Madrid");
  await phone.seesNo("Which time zone is the property in?");
  await phone.tab("Settings");
  await pick(phone, "Language", "UK", "English (United Kingdom)");
  await phone.tap("Save");
  await expect
    .poll(() => stored(scene))
    .toMatchObject({ timeZone: "Europe/Madrid", locale: "en-GB" });
});

test("the SMS text has a preview, and email a state and a test", async ({ scene }) => {
  const phone = await inSettings(scene);
  await phone.field("SMS template").fill("Hi {guest name}, {{code}}");
  await phone.sees("{guest name} is not a placeholder");
  await phone.field("SMS template").fill(`Привет {guest}: {code} ${"x".repeat(60)}`);
  await phone.sees("A guest reads, in 2 SMS parts");
  await phone.sees(/^Привет Marta Ruiz: 123456/);

  await phone.sees("Set up, but not tried yet");
  await phone.tap("Send me a test: Email");
  await phone.sees("Last sent 12:00");
  expect(scene.server.sent).toMatchObject([{ channel: "email", to: scene.server.email }]);
  scene.server.switches.emailError = "Mailbox full";
  await phone.tap("Send me a test: Email");
  await phone.sees(/^Failed 12:0\d. Mailbox full/);
});

test("a new time zone is confirmed first, and moves no window", async ({ scene }) => {
  await scene.book(await scene.addKeypad(), INES);
  const phone = await inSettings(scene);
  await pick(phone, "Time zone", "london", "London");
  await phone.tap("Save");
  await phone.sees(/^Guests' codes keep the exact moments/);
  await phone.answer("Go back");
  await expect.poll(() => stored(scene)).toMatchObject({ timeZone: "Europe/Madrid" });

  await phone.tap("Save");
  await phone.answer("Change time zone");
  await phone.sees("Settings saved");
  await expect.poll(() => scene.entries()).toMatchObject([{ validFrom: INES.checkInAt }]);
  await phone.tab("Reservations");
  await phone.sees(/Thu 10 Jun 14:00/);
});

test("typed text outlasts a tab switch and another device's change", async ({ scene }) => {
  const phone = await inSettings(scene);
  await phone.field("Email subject").fill("Welcome, {guest}");
  await phone.tab("Keypads");
  await scene.setProperty({ name: "Casa Roja" });
  await phone.tab("Settings");
  await expect
    .poll(() => phone.field("Property name").inputValue(), { timeout: 20_000 })
    .toBe("Casa Roja");
  await phone.tap("Save");
  await phone.sees("Settings saved");
  await expect
    .poll(() => stored(scene))
    .toMatchObject({
      name: "Casa Roja",
      emailSubject: "Welcome, {guest}",
    });
});

test("settings conflict field by field, in the form and after a lost save", async ({ scene }) => {
  const phone = await inSettings(scene);
  await phone.field("Property name").fill("Casa Verde");
  await phone.field("Your phone number").fill("34612345678");
  await phone.sees("Not saved yet");
  await scene.setProperty({ name: "Casa Roja", locale: "es" });
  await phone.sees("Spanish");
  await phone.tap("Save");
  await phone.sees(/It is now: Casa Roja\s+You wanted: Casa Verde/);
  await phone.answer("Go back");
  await phone.context.setOffline(true);
  await scene.setProperty({ emailSubject: "Hola" });
  await phone.tap("Save");
  await phone.answer("Keep theirs, save the rest");
  await phone.context.setOffline(false);

  await phone.sees("You wanted: +34612345678");
  await phone.tap("Do it again");
  await expect
    .poll(() => stored(scene))
    .toMatchObject({
      name: "Casa Roja",
      locale: "es",
      emailSubject: "Hola",
      phone: "+34612345678",
    });

  await phone.field("Your phone number").fill("447400123456");
  await phone.tap("Save");
  await phone.answer("Use +447400123456");
  await expect.poll(() => stored(scene)).toMatchObject({ phone: "+447400123456" });
});

test("signing out warns only while something has not synced", async ({ scene }) => {
  const phone = await inSettings(scene);
  scene.server.switches.offline = true;
  await phone.field("Property name").fill("Casa Verde");
  await phone.tap("Save");
  await phone.sees("Waiting to sync");
  await phone.tap("Sign out");
  await phone.sees(/^1 change has not reached the server/);
  await phone.answer("Stay signed in");

  scene.server.switches.offline = false;
  await phone.sees("Settings saved");
  await phone.tap("Sign out");
  await phone.button("Sign in").waitFor();
  await phone.page.reload();
  await phone.button("Sign in").waitFor();
  await phone.seesNo("Sign-in failed, try again");
});
