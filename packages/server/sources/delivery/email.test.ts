import { VALID_EMAILS } from "@bbac/core/testing";
import { describe, expect, test } from "vitest";
import { startServer } from "..";
import { startServerProcess, startSmtpServer } from "../testing";
import { makeCertificate, openssl } from "../testing/certificate";
import { newSqlite } from "../testing/databases";
import { ok } from "../testing/host";
import { NINTH_OF_JUNE, signInAt } from "../testing/house";
import { closedAfterTest } from "../testing/scratch";

// Our own SMTP server, under a spelling of loopback that the sender takes for another machine.
const SEEMS_REMOTE = "[::ffff:127.0.0.1]";

async function mailThrough(scheme, smtpOptions, { trusted = true } = {}) {
  const { cert, key, certFile } = makeCertificate();
  const signIns = [];
  const onAuth = ({ username }, { secure }, done) => {
    signIns.push(secure ? "encrypted" : "clear");
    done(null, { user: username });
  };
  const smtp = closedAfterTest(await startSmtpServer({ cert, key, onAuth, ...smtpOptions }));
  const env = {
    ...smtp.env,
    SMTP_URL: `${scheme}://me:secret@${SEEMS_REMOTE}:${new URL(smtp.url).port}`,
    NODE_EXTRA_CA_CERTS: trusted ? certFile : undefined,
  };
  const storage = await newSqlite();
  const { url } = closedAfterTest(
    await startServerProcess({ ...storage, env, now: NINTH_OF_JUNE }),
  );
  const host = await signInAt(url, storage);
  const { deliveries } = await ok(host.send(await host.book(await host.addKeypad()), ["email"]));
  return { error: deliveries[0].error, signIns, received: smtp.messages.length };
}

test("every form of valid address gets its mail", async () => {
  const smtp = closedAfterTest(await startSmtpServer());
  const storage = await newSqlite();
  const { url } = closedAfterTest(
    await startServer({ ...storage, env: smtp.env, port: 0, now: () => NINTH_OF_JUNE }),
  );
  const host = await signInAt(url, storage);
  for (const email of VALID_EMAILS) {
    const guest = { displayName: "Jana", email };
    const reservation = await host.book(await host.addKeypad(), { guest, sendSms: false });
    const { deliveries } = await ok(host.send(reservation, ["email"]));
    expect.soft(deliveries, email).toMatchObject([{ state: "sent", error: null }]);
  }
  expect(smtp.messages.map(({ to }) => to)).toEqual(VALID_EMAILS.map((email) => [email]));
});

describe.skipIf(!openssl)("mail to another machine", () => {
  const STARTTLS = { disabledCommands: [] };

  test("goes over TLS, from the start or after STARTTLS", async () => {
    const delivered = { error: null, signIns: ["encrypted"], received: 1 };
    expect(await mailThrough("smtps", { secure: true })).toEqual(delivered);
    expect(await mailThrough("smtp", STARTTLS)).toEqual(delivered);
  });

  test("gives away neither password nor code without TLS that it can trust", async () => {
    const withheld = (reason) => ({
      error: expect.stringContaining(reason),
      signIns: [],
      received: 0,
    });
    expect(await mailThrough("smtp", {})).toEqual(withheld("TLS"));
    expect(await mailThrough("smtp", STARTTLS, { trusted: false })).toEqual(
      withheld("certificate"),
    );
  });
});
