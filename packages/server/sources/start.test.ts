import { once } from "node:events";
import { readdirSync, statSync, writeFileSync } from "node:fs";
import { get } from "node:https";
import { join } from "node:path";
import { gzipSync } from "node:zlib";
import { expect, test } from "vitest";
import { startServer } from ".";
import { makeCertificate, openssl } from "./testing/certificate";
import { freePort } from "./testing/ports";
import { closedAfterTest, scratchFolder } from "./testing/scratch";

const start = async (options = {}) =>
  closedAfterTest(await startServer({ dataDir: scratchFolder(), port: 0, env: {}, ...options }));

test("only the owner can read the data", async () => {
  const dataDir = join(scratchFolder(), "new", "data");
  await start({ dataDir });
  const mode = (name) => (statSync(join(dataDir, name)).mode & 0o777).toString(8);
  expect([".", ...readdirSync(dataDir)].map(mode)).toEqual(["700", "600", "600", "600", "600"]);
});

test("a bad setting is refused in one line that repeats no secret", async () => {
  const sms = { SMS_URL: "http://127.0.0.1/?key=hunter2" };
  const mistakes = {
    "needs TLS": { host: "0.0.0.0" },
    "TLS certificate": { tls: { cert: "hunter2", key: "hunter2" } },
    "Cannot serve on": { port: Number(new URL((await start()).url).port) },
    DATABASE_URL: { env: { DATABASE_URL: "mysql://me:hunter2@127.0.0.1/db" } },
    ECONNREFUSED: {
      env: { DATABASE_URL: `postgres://me:hunter2@127.0.0.1:${await freePort()}/db` },
    },
    SMTP_URL: { env: { SMTP_URL: "me:hunter2@127.0.0.1" } },
    MAIL_FROM: { env: { SMTP_URL: "smtp://me:hunter2@127.0.0.1" } },
    SMS_URL: { env: { SMS_URL: "hunter2" } },
    SMS_FORMAT: { env: { ...sms, SMS_FORMAT: "xml" } },
    "JSON object": { env: { ...sms, SMS_BODY: '{"key":hunter2}' } },
    "{text}, and {to}": { env: { ...sms, SMS_BODY: '{"to":"{to}"}' } },
    SMS_OK_PATTERN: { env: { ...sms, SMS_OK_PATTERN: "(" } },
    SMS_AUTHORIZATION: { env: { ...sms, SMS_AUTHORIZATION: "hunter2\nx: y" } },
  };
  for (const [named, options] of Object.entries(mistakes)) {
    const { message } = await start(options).catch((error) => error);
    expect(message).toContain(named);
    expect(message).not.toMatch(/hunter2|\n/);
  }
});

test.skipIf(!openssl)("it serves over TLS", async () => {
  const { cert, key } = makeCertificate();
  const { url } = await start({ tls: { cert, key } });
  const [response] = await once(get(`${url}/health`, { ca: cert, agent: false }), "response");
  expect(response.resume().statusCode).toBe(200);
  expect(response.headers).toHaveProperty("strict-transport-security");
});

test("it serves the web app, compressed, with hashed files cached for good", async () => {
  const webRoot = scratchFolder();
  const script = `index-${"0123abcd".repeat(4)}.js`;
  writeFileSync(join(webRoot, "index.html"), "<p>App</p>");
  writeFileSync(join(webRoot, script), "plain");
  writeFileSync(join(webRoot, `${script}.gz`), gzipSync("packed"));
  const { url } = await start({ webRoot });

  const page = await fetch(url);
  expect([await page.text(), page.headers.get("cache-control")]).toEqual([
    "<p>App</p>",
    "no-cache",
  ]);
  expect(page.headers.get("content-security-policy")).toContain("script-src 'self'");
  expect(page.headers.get("content-security-policy")).not.toContain("upgrade-insecure-requests");
  const asset = await fetch(`${url}/${script}`);
  expect(await asset.text()).toBe("packed");
  expect(asset.headers.get("cache-control")).toContain("immutable");

  for (const path of [
    "/reservations",
    "/..%2fbbac.db",
    "/%00",
    `/${"x".repeat(300)}`,
    "/index.html/x",
  ]) {
    const missing = await fetch(url + path);
    expect(String(missing.status), path).toMatch(/^4/);
    expect(await missing.json()).toHaveProperty("error.code");
  }
});
