import { addHost } from "@bbac/server";
import { expect } from "vitest";
import { signIn } from "../testing";
import { test } from "./testing";

const FAILED = "Sign-in failed, try again";

test("a refused sign-in says so, and keeps what was typed", async ({ scene }) => {
  const phone = await scene.signedOutPhone();
  await phone.tap("Sign in");
  await phone.sees("Enter your email");
  await phone.sees("Enter your password");

  await phone.signIn({ email: scene.server.email, password: "not the password" });
  await phone.sees(FAILED);
  await phone.sees("Wrong email or password");

  scene.server.switches.offline = true;
  await phone.signIn({ ...scene.server, email: ` ${scene.server.email.toUpperCase()} ` });
  await phone.sees(/^Can't reach the server/);

  Object.assign(scene.server.switches, { offline: false, refuseSignIn: true });
  await phone.tap("Sign in");
  await phone.sees("Wrong email or password");

  scene.server.switches.refuseSignIn = false;
  await phone.field("Password").press("Enter");
  await phone.sees("No reservations yet");
});

test("a 401 returns to sign-in, and the queued change survives it", async ({ scene }) => {
  const phone = await scene.phone();
  scene.server.switches.offline = true;
  await phone.tab("Settings");
  await phone.field("Property name").fill("Casa Verde");
  await phone.tap("Save");
  await phone.sees("Waiting to sync");

  await scene.server.db.deleteFrom("sessions").execute();
  scene.server.switches.offline = false;
  await phone.sees(FAILED);
  await phone.sees("1 change is waiting");
  expect(await phone.field("Email").inputValue()).toBe(scene.server.email);

  await phone.signIn(scene.server);
  const host = await signIn(scene.server.url, scene.server);
  await expect
    .poll(host.sync, { timeout: 20_000 })
    .toMatchObject({ property: { name: "Casa Verde" } });
});

test("an open form outlives a 401 for its own host, and for no other", async ({ scene }) => {
  const other = { email: "other@example.com", password: "another long password" };
  await addHost({ dataDir: scene.dataDir, env: {} }, other.email, other.password);
  await scene.addKeypad();
  const phone = await scene.phone();
  async function expire() {
    await scene.server.db.deleteFrom("sessions").execute();
    await phone.sees(FAILED);
    expect(await phone.field("Note").count()).toBe(0);
  }
  await phone.startBooking();
  await phone.field("Note").fill("Gluten free");
  await expire();
  await phone.signIn(scene.server);
  expect(await phone.field("Note").inputValue()).toBe("Gluten free");
  await phone.tap("Save");
  const host = await signIn(scene.server.url, scene.server);
  await expect.poll(host.sync).toMatchObject({ reservations: [{ note: "Gluten free" }] });

  await phone.tap("Edit");
  await expire();
  await phone.signIn(other);
  await phone.sees("No reservations yet");
  expect(await phone.page.content()).not.toMatch(/Gluten|Marta/);
});
