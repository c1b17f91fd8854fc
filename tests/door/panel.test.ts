import { sendRequest } from "@bbac/controller/testing";
import { MINUTE } from "@bbac/core";
import { afterAll, beforeAll, describe, expect, test } from "vitest";
import { CODE, listen, mockServer } from "../../packages/controller/sources/testing/mockServer";
import { CHROMIUM, launchBrowser } from "../testing";

test("the panel takes keys from its own page only, and may not be framed", async () => {
  const { panelUrl } = await (await mockServer()).start({ input: "panel" });
  const post = async (headers, body = "4") =>
    (await fetch(`${panelUrl}/key`, { method: "POST", headers, body })).status;
  expect([await post({}), await post({ origin: "http://127.0.0.1:1" })]).toEqual([403, 403]);
  const own = { origin: panelUrl };
  expect([await post(own, "x"), await post(own, CODE), await post(own)]).toEqual([400, 400, 204]);

  const get = (headers) => sendRequest({ url: new URL(panelUrl), headers, silenceMs: 5000 });
  expect((await get({ host: "0.0.0.0" })).status).toBe(403);
  expect((await get({})).headers["content-security-policy"]).toContain("frame-ancestors 'none'");
});

describe.skipIf(!CHROMIUM)("the panel in a browser", () => {
  let browser;
  beforeAll(async () => void (browser = await launchBrowser()));
  afterAll(() => browser.close());

  async function openPanel(door, viewport = { width: 390, height: 844 }) {
    const page = await browser.newPage({ viewport, hasTouch: true });
    await page.goto(door.panelUrl);
    const key = (name) => page.getByRole("button", { name, exact: true });
    const shows = (text) => expect.poll(() => page.getByRole("status").innerText()).toBe(text);
    return { page, key, shows };
  }

  test("opens by touch, mouse and keyboard, showing only how many digits are in", async () => {
    const mock = await mockServer();
    const door = await mock.start({ input: "panel" });
    const { page, key, shows } = await openPanel(door);
    await shows("Enter your code");
    for (const name of ["7", "Clear", ..."48291"]) await key(name).tap();
    await page.getByRole("img", { name: "5 of 6 digits entered" }).waitFor();
    await key("3").click();
    await shows("Door open");
    mock.now += 5000;
    await shows("Enter your code");
    await page.keyboard.type(`${CODE}\n`);
    await shows("Door open");
    expect(door.named("refused")).toEqual([]);
    expect(await page.evaluate("localStorage.length + sessionStorage.length")).toBe(0);
  });

  test("signals refusal and the wait with their own sounds, on a small screen", async () => {
    const mock = await mockServer();
    const door = await mock.start({ input: "panel" });
    const { page, key, shows } = await openPanel(door, { width: 480, height: 320 });
    await page.evaluate(`window.waves = new Set();
      OscillatorNode.prototype.start = function () { waves.add(this.type); };
      OscillatorNode.prototype.stop = () => {};`);
    await shows("Enter your code");
    await page.keyboard.type("135790");
    await shows("Code not accepted");
    await page.keyboard.type("135791135792135793135794");
    await shows("Wait 1:00");
    expect(await page.evaluate("[...waves]")).toEqual(["sine", "square", "triangle"]);
    const { y, height } = await key("Clear").boundingBox();
    expect(height).toBeGreaterThanOrEqual(56);
    expect(y + height).toBeLessThan(320);
    mock.now += 1000;
    await shows("Wait 0:59");
    mock.now += MINUTE;
    await shows("Enter your code");
  });

  test("names its door and host as text, and keeps a refusal through a digit too many", async () => {
    const mock = await mockServer();
    const doorName = `<b>Habitación</b> ${"del jardín ".repeat(6)}& patio`;
    mock.schedule = { ...mock.schedule, doorName, hostPhone: "+34600111222" };
    const strike = await listen((request) => request.socket.destroy());
    const door = await mock.start({ input: "panel", strike });
    const { page, key, shows } = await openPanel(door, { width: 320, height: 480 });
    await page.getByText(doorName).waitFor();
    await page.keyboard.type(`4${CODE}`);
    await page.getByRole("img", { name: "1 of 6 digits entered" }).waitFor();
    await shows("Code not accepted");
    const { x, y, width, height } = await key("Clear").boundingBox();
    expect([x + width <= 320, y + height <= 480]).toEqual([true, true]);

    mock.now += 3000;
    await shows("Enter your code");
    expect(await page.locator("main").innerText()).toMatch(/from check-in[^]*\+34600111222/);
    await page.keyboard.type(CODE);
    await shows("Try the door");
  });

  test("is out of service without the time, with a failed strike, and without a controller", async () => {
    const mock = await mockServer();
    mock.goOffline();
    const strike = await listen((_, response) => response.writeHead(500).end());
    const door = await mock.start({ input: "panel", strike });
    const { page, shows } = await openPanel(door);
    await shows("Out of service");
    mock.answerPoll = null;
    await shows("Enter your code");
    await page.keyboard.type(CODE);
    await shows("Out of service");
    mock.now += MINUTE;
    await shows("Enter your code");
    await door.stop();
    await shows("Out of service");
  });
});
