import { createServer } from "node:net";
import { describe, expect, onTestFinished, test } from "vitest";
import { startServer } from "..";
import { startSmsGateway, startSmtpServer } from "../testing";
import { newSqlite } from "../testing/databases";
import { INES, ok } from "../testing/host";
import { NINTH_OF_JUNE, signInAt } from "../testing/house";
import { hasKannel, startKannel } from "../testing/kannel";
import { freePort, listenOnLoopback } from "../testing/ports";
import { closedAfterTest, scratchFolder } from "../testing/scratch";

/** Books a guest on a real server with these settings, and sends on both channels. */
async function deliver(env, displayName = INES.guest.displayName, property = {}) {
  const storage = await newSqlite();
  const { url } = closedAfterTest(
    await startServer({ ...storage, env, port: 0, now: () => NINTH_OF_JUNE }),
  );
  const host = await signInAt(url, storage);
  await ok(host.call("PUT", "/property", { version: 1, timeZone: "Europe/Madrid", ...property }));
  const guest = { ...INES.guest, displayName };
  const reservation = await host.book(await host.addKeypad(), { guest, accessCode: "004827" });
  const [sms, email] = (await ok(host.send(reservation))).deliveries;
  return { sms, email };
}

const smsGateway = async () => closedAfterTest(await startSmsGateway());
const smtpServer = async (options?) => closedAfterTest(await startSmtpServer(options));

const AWKWARD_NAME = 'Inés "{code}" \\ & to=1, <x@example.com>';

test("a guest's name stays text in mail and SMS, and the code is intact", async () => {
  const [smtp, gateway] = [await smtpServer(), await smsGateway()];
  const { sms, email } = await deliver({ ...smtp.env, ...gateway.env }, AWKWARD_NAME);
  expect(sms).toMatchObject({ state: "sent", providerMessageId: "sms-1" });
  expect(email).toMatchObject({ state: "sent", providerMessageId: expect.stringContaining("@") });
  expect(gateway.messages).toEqual([
    {
      to: INES.guest.phone,
      text: `Door code 004827 for ${AWKWARD_NAME}. It opens Room 1 at My B&B from June 10, 2027 15:00 to June 12, 2027 11:00.`,
    },
  ]);
  expect(smtp.messages).toMatchObject([
    { to: [INES.guest.email], subject: "Your door code for My B&B" },
  ]);
  expect(smtp.messages[0].text).toContain(`Your door code is 004827.\n\nWelcome, ${AWKWARD_NAME}.`);
});

test.each(["form", "query"])("a gateway can take the message as a %s", async (format) => {
  const gateway = await smsGateway();
  gateway.answer = () => ({ status: 202, body: "0: Accepted" });
  const env = { SMS_URL: `${gateway.url}?key=k`, SMS_FORMAT: format, SMS_OK_PATTERN: "^0:" };
  expect((await deliver(env, AWKWARD_NAME)).sms).toMatchObject({
    state: "sent",
    providerMessageId: null,
  });
  const [{ method, url, body }] = gateway.requests;
  expect(method).toBe(format === "form" ? "POST" : "GET");
  expect(Object.fromEntries(new URLSearchParams(`${url.split("?")[1]}&${body}`))).toEqual({
    key: "k",
    to: INES.guest.phone,
    text: expect.stringContaining(AWKWARD_NAME),
  });
});

test("a gateway can take nested JSON and a password, as a spare phone does", async () => {
  const gateway = await smsGateway();
  const { sms } = await deliver({
    SMS_URL: gateway.url.replace("//", "//user:p%40ss@"),
    SMS_BODY: '{"phoneNumbers":["{to}"],"textMessage":{"text":"{text}"}}',
    SMS_ID_PATH: "id",
  });
  expect(sms.providerMessageId).toBe("sms-1");
  expect(gateway.requests[0].headers.authorization).toBe(`Basic ${btoa("user:p@ss")}`);
  expect(gateway.messages).toEqual([
    { phoneNumbers: [INES.guest.phone], textMessage: { text: expect.stringContaining("004827") } },
  ]);
});

test("a refusal keeps its reason, and nothing private that the gateway quotes", async () => {
  const gateway = await smsGateway();
  gateway.answer = ({ body }) => {
    const quoted = `${body} hunter swordfish 004 827 INES`;
    return { status: 402, body: `Out of credit: ${encodeURIComponent(quoted)} ${quoted}` };
  };
  const smtp = await smtpServer({
    onRcptTo: ({ address }, _, done) => done(new Error(`<${address}>: Mailbox full`)),
  });
  const { sms, email } = await deliver({
    ...smtp.env,
    SMS_URL: `${gateway.url}?key=hunter`,
    SMS_AUTHORIZATION: "Bearer swordfish",
  });
  expect(sms.error).toMatch(/^The SMS gateway refused it \(HTTP 402\): Out of credit/);
  expect(email.error).toBe("The mail server refused it (550): Mailbox full");
  expect(sms.error).not.toMatch(/hunter|swordfish|004|827|Valcarce|In[eé]s|612345678/i);
});

test("an error under 200 and a redirect are failures, and the mail still goes", async () => {
  const [smtp, gateway] = [await smtpServer(), await smsGateway()];
  const env = { ...smtp.env, ...gateway.env, SMS_OK_PATTERN: "queued" };
  for (const status of [200, 307]) {
    gateway.answer = () => ({ status, body: "No route", headers: { location: gateway.url } });
    expect(await deliver(env)).toMatchObject({
      sms: { state: "failed", error: `The SMS gateway refused it (HTTP ${status}): No route` },
      email: { state: "sent" },
    });
  }
  expect(gateway.requests).toHaveLength(2);
});

test("a channel that is not set up, or cannot be reached, says so", async () => {
  expect(await deliver({})).toMatchObject({
    sms: { state: "failed", error: "SMS is not set up on this server" },
    email: { state: "failed", error: "Email is not set up on this server" },
  });
  const address = `127.0.0.1:${await freePort()}`;
  const { sms, email } = await deliver({
    SMS_URL: `http://${address}`,
    SMTP_URL: `smtp://${address}`,
    MAIL_FROM: "doors@example.com",
  });
  expect(sms.error).toBe(
    "The connection to the SMS gateway failed: nothing answers at its address",
  );
  expect(email.error).toBe(
    "The connection to the mail server failed: nothing answers at its address",
  );
  expect([sms.mayHaveArrived, email.mayHaveArrived]).toEqual([false, false]);
});

test("a message that was taken before the line dropped may have arrived", async () => {
  const gateway = await smsGateway();
  gateway.answer = () => "drop";
  const smtp = await smtpServer({
    onData(stream) {
      stream.resume().on("end", () => this.connections.forEach((it) => it.close()));
    },
  });
  const dropped = {
    mayHaveArrived: true,
    error: expect.stringMatching(/dropped the line.*may have arrived$/),
  };
  expect(await deliver({ ...smtp.env, ...gateway.env })).toMatchObject({
    sms: dropped,
    email: dropped,
  });
});

test("a gateway can have its key in a header of its own, and the number without a plus", async () => {
  const gateway = await smsGateway();
  gateway.answer = ({ headers }) => ({ status: 401, body: `Unknown key ${headers["api-key"]}` });
  const { sms } = await deliver({
    ...gateway.env,
    SMS_HEADERS: '{"api-key":"swordfish"}',
    SMS_BODY: '{"recipient":"{digits}","content":"{text}"}',
  });
  const [{ headers, body }] = gateway.requests;
  expect([headers["api-key"], JSON.parse(body).recipient]).toEqual(["swordfish", "34612345678"]);
  expect(sms.error).toBe("The SMS gateway refused it (HTTP 401): Unknown key …");
  await expect(deliver({ ...gateway.env, SMS_HEADERS: '{"api key":"a"}' })).rejects.toThrow(
    /^SMS_HEADERS must be/,
  );
});

test("the mail server's password is sent as it was before it went into the address", async () => {
  const smtp = await smtpServer({
    authOptional: false,
    onAuth: ({ username, password }, _, done) =>
      password === "p@ss:word" ? done(null, { user: username }) : done(new Error("Wrong password")),
  });
  const withPassword = (password) => ({
    ...smtp.env,
    SMTP_URL: smtp.url.replace("//", `//me:${password}@`),
  });
  expect((await deliver(withPassword("p%40ss%3Aword"))).email.state).toBe("sent");
  expect((await deliver(withPassword("other"))).email.error).toContain("(535): Wrong password");
});

test("gateways that hang are given up on, without holding up the other channel", async () => {
  const [smtp, hanging, working] = [await smtpServer(), await smsGateway(), await smsGateway()];
  hanging.answer = () => "hang";
  let hungUp = false;
  const mute = createServer((socket) => socket.on("close", () => (hungUp = true)).resume());
  onTestFinished(() => void mute.close());
  const muteEnv = { ...smtp.env, SMTP_URL: `smtp://127.0.0.1:${await listenOnLoopback(mute)}` };

  const sends = Promise.all([
    deliver({ ...smtp.env, ...hanging.env }),
    deliver({ ...muteEnv, ...working.env }),
  ]);
  await expect
    .poll(() => smtp.messages.length + working.messages.length, { timeout: 9000 })
    .toBe(2);
  const timedOut = { state: "failed", error: expect.stringMatching(/timed out.*may have arrived/) };
  expect(await sends).toMatchObject([
    { sms: timedOut, email: { state: "sent" } },
    { sms: { state: "sent" }, email: timedOut },
  ]);
  await expect.poll(() => hungUp).toBe(true);
});

describe.skipIf(!hasKannel())("Kannel", () => {
  test("carries a long text with an accented name, and refuses a wrong password", async () => {
    const kannel = closedAfterTest(await startKannel(scratchFolder()));
    const env = (password) => ({
      SMS_URL: `${kannel.url}?username=bbac&password=${password}`,
      SMS_FORMAT: "query",
      SMS_BODY: '{"from":"CasaAzul","to":"{to}","text":"{text}","charset":"UTF-8","coding":"2"}',
    });
    const welcome = "We look forward to your stay. ".repeat(8);
    const property = { smsTemplate: `{guest}: ${welcome}{code}` };
    expect((await deliver(env("kannelsecret"), "Inés Peña Ávila", property)).sms.state).toBe(
      "sent",
    );
    await expect
      .poll(() =>
        kannel
          .parts()
          .map(({ text }) => text)
          .join(""),
      )
      .toBe(`Inés Peña Ávila: ${welcome}004827`);
    expect(kannel.parts()[0].to).toBe(INES.guest.phone);
    expect((await deliver(env("wrong"))).sms.error).toContain("(HTTP 403): Authorization failed");
  });
});
