import { idSchema } from "@bbac/core";
import { beforeEach, describe, expect, it, onTestFinished, vi } from "vitest";
import { openDeviceEngine } from "../sync/deviceEngine";
import { newId } from "../sync/random";
import { openHouse, reservationIn } from "../sync/testing/house";
import { sync as text } from "../text/en/sync";
import { endRetiredTokens } from "./retiredTokens";
import { expireSession, restoreSession, signIn, signOut, useSignIn } from "./session";

const { keychain, values } = vi.hoisted(() => ({ keychain: new Map(), values: new Map() }));

vi.mock("@/crash/report", () => ({ reportSyncFailure: () => {} }));
vi.mock("expo-crypto", () => ({ getRandomValues: (bytes) => crypto.getRandomValues(bytes) }));
vi.mock("expo-localization", () => ({
  getLocales: () => [{ languageTag: "en-IN", regionCode: "IN" }],
  getCalendars: () => [{ timeZone: "Asia/Kolkata" }],
}));
vi.mock("expo-secure-store", () => ({
  WHEN_UNLOCKED_THIS_DEVICE_ONLY: 1,
  getItemAsync: async (key) => keychain.get(key) ?? null,
  setItemAsync: async (key, value) => void keychain.set(key, value),
  deleteItemAsync: async (key) => void keychain.delete(key),
}));
vi.mock("@react-native-async-storage/async-storage", async () => {
  const { memoryStorage } = await import("../sync/testing/memoryStorage");
  const getItem = async (key) => values.get(key) ?? null;
  const setItem = async (key, value) => void values.set(key, value);
  return { default: { ...memoryStorage(values), getItem, setItem } };
});

async function relaunch() {
  useSignIn.setState(useSignIn.getInitialState());
  await restoreSession();
  return useSignIn.getState();
}

async function signedIn({ server }, serverUrl = server.url) {
  await signIn({ serverUrl, email: ` ${server.email.toUpperCase()} `, password: server.password });
  const { session } = useSignIn.getState();
  const onUnauthorized = () => void expireSession(session);
  const engine = await openDeviceEngine({ ...session, hostId: session.host.id, onUnauthorized });
  await engine.sync();
  return { engine, token: session.token };
}

async function book(house, engine, displayName, accessCode) {
  const guest = { displayName, phone: "+34612345678", email: "a@example.com", contactId: null };
  const fields = reservationIn(house.room, { guest, accessCode });
  await engine.saveReservation(newId(), fields, { basedOn: 0, send: false });
}

const statusOf = async ({ server }, token) =>
  (await server.call("GET", "/sync", undefined, token)).status;

const stored = () => [...values.values()].join();

beforeEach(async () => {
  keychain.clear();
  values.clear();
  await relaunch();
});

describe("signing in", () => {
  it("lasts over a relaunch without the network, with the token in the keychain only", async () => {
    const house = await openHouse();
    const { token } = await signedIn(house);
    house.server.switches.offline = true;
    expect(await relaunch()).toMatchObject({ phase: "signedIn", session: { token } });
    expect(stored()).not.toContain(token);
  });

  it("does not last over a reinstall", async () => {
    await signedIn(await openHouse());
    values.clear();
    expect(await relaunch()).toMatchObject({ phase: "signedOut", session: null });
    expect(keychain.size).toBe(0);
  });

  it("tells the server the device's zone, language and country", async () => {
    const bodies = [];
    const extend = (app) => app.addHook("preHandler", async ({ body }) => void bodies.push(body));
    await signedIn(await openHouse({ extend }));
    const device = { timeZone: "Asia/Kolkata", locale: "en-IN", country: "IN" };
    expect(bodies).toContainEqual(expect.objectContaining({ device }));
  });

  it("names the cause of a failure", async () => {
    const { server } = await openHouse();
    const attempt = (changes = {}) =>
      signIn({ serverUrl: server.url, ...server, ...changes }).catch(({ message }) => message);
    expect(await attempt({ serverUrl: `${server.url}/elsewhere` })).toBe(text.notOurServer);
    server.switches.offline = true;
    expect(await attempt()).toBe(text.noAnswer);
    server.switches.offline = false;

    const causes = new Set();
    for (let tries = 0; tries < 40 && causes.size < 2; tries++) {
      causes.add(await attempt({ password: "wrong" }));
    }
    expect([...causes]).toEqual([text.wrongCredential, text.tooManyTries]);
    expect(useSignIn.getState()).toMatchObject({ phase: "signedOut", failed: true });
  });
});

describe("signing out", () => {
  it("ends the token and removes every guest from the phone", async () => {
    const house = await openHouse();
    const { engine, token } = await signedIn(house);
    await book(house, engine, "Ines Valcarce", "482913");
    await engine.sync();
    expect(stored()).toContain("Ines");

    await signOut();
    expect(stored()).not.toMatch(/Ines|482913/);
    expect(await relaunch()).toMatchObject({ phase: "signedOut", lastEmail: house.server.email });
    await expect.poll(() => statusOf(house, token), { timeout: 10_000 }).toBe(401);
  });

  it("works offline, and keeps only the outbox, for that host at any address", async () => {
    const [house, otherHouse] = [await openHouse(), await openHouse()];
    const { engine } = await signedIn(house);
    await book(house, engine, "Ines Valcarce", "482913");
    await engine.sync();
    await book(house, engine, "Tomas Brevik", "750316");
    house.server.switches.offline = true;
    await signOut();
    expect(stored()).not.toContain("Ines");

    const other = await signedIn(otherHouse);
    expect(other.engine.state.getState()).toMatchObject({ reservations: [], unsynced: 0 });
    await signOut();

    house.server.switches.offline = false;
    await signedIn(house, house.server.url.replace("127.0.0.1", "localhost"));
    expect((await house.liveCodes()).sort()).toEqual(["482913", "750316"]);
  });

  it("ends the token when the network returns, and keeps it only in the keychain", async () => {
    const house = await openHouse();
    const { token } = await signedIn(house);
    house.server.switches.offline = true;
    vi.useFakeTimers({ toFake: ["setTimeout", "clearTimeout"] });
    onTestFinished(() => void vi.useRealTimers());
    await signOut();
    await endRetiredTokens();
    expect(await statusOf(house, token)).toBe(200);
    expect(stored()).not.toContain(token);

    house.server.switches.offline = false;
    vi.advanceTimersByTime(10_000);
    vi.useRealTimers();
    await expect.poll(() => keychain.size, { timeout: 10_000 }).toBe(0);
    expect(await statusOf(house, token)).toBe(401);
  });

  it("ends the token after a relaunch, while another host is signed in", async () => {
    const [house, otherHouse] = [await openHouse(), await openHouse()];
    const { token } = await signedIn(house);
    house.server.switches.offline = true;
    await signOut();
    const other = await signedIn(otherHouse);
    await endRetiredTokens();

    house.server.switches.offline = false;
    vi.resetModules();
    await (await import("./session")).restoreSession();
    await expect.poll(() => keychain.size, { timeout: 10_000 }).toBe(1);
    expect(await statusOf(house, token)).toBe(401);
    expect(await statusOf(otherHouse, other.token)).toBe(200);
  });

  it("follows a 401, with the failure shown and the outbox kept", async () => {
    const house = await openHouse();
    const { engine, token } = await signedIn(house);
    await house.server.call("DELETE", "/auth/session", undefined, token);
    await book(house, engine, "Ines Valcarce", "482913");
    await engine.sync();
    expect(useSignIn.getState()).toMatchObject({ phase: "signedOut", failed: true });
    expect(keychain.size).toBe(0);

    await signedIn(house);
    await expireSession({ token });
    expect(useSignIn.getState()).toMatchObject({ phase: "signedIn", failed: false });
    expect(await house.liveCodes()).toEqual(["482913"]);
  });
});

it("makes ids that are version 4 UUIDs", () => {
  const ids = Array.from({ length: 200 }, newId);
  expect(new Set(ids).size).toBe(200);
  for (const id of ids) expect(idSchema.parse(id)).toMatch(/^.{14}4.{4}[89ab]/);
});
