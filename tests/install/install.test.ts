import { execFile } from "node:child_process";
import { cpSync, existsSync, readdirSync } from "node:fs";
import { delimiter, join } from "node:path";
import { promisify } from "node:util";
import { beforeAll, describe, expect, it } from "vitest";
import { ROOT } from "../../scripts/run";
import { HOST, scratchFolder, signIn, startDemo, startDoor, startServe } from "../testing";

const INSTALL_TIME = 20 * 60_000;

/** The environment of a user's shell: without what npm and Vitest added for this checkout. */
const env = {
  ...Object.fromEntries(
    Object.entries(process.env).filter(([name]) => !/^(npm_|VITEST|NODE_ENV|NODE_PATH)/.test(name)),
  ),
  PATH: process.env
    .PATH!.split(delimiter)
    .filter((folder) => !folder.includes("node_modules"))
    .join(delimiter),
};

async function run(cwd: string, program: string, ...args: string[]) {
  return (await promisify(execFile)(program, args, { cwd, env, maxBuffer: 2 ** 26 })).stdout;
}

async function tarball() {
  const folder = scratchFolder();
  await run(ROOT, "npm", "pack", "--pack-destination", folder);
  return join(folder, readdirSync(folder)[0]!);
}

/** A repository of the work tree as it is, so that changes can be tried before they are committed. */
async function gitUrl() {
  const folder = scratchFolder();
  const files = await run(ROOT, "git", "ls-files", "-z", "-co", "--exclude-standard");
  for (const file of files.split("\0").filter((file) => file && existsSync(join(ROOT, file)))) {
    cpSync(join(ROOT, file), join(folder, file));
  }
  const author = ["-c", "user.name=Test", "-c", "user.email=test@example.com"];
  await run(folder, "git", "init");
  await run(folder, "git", "add", ".");
  await run(folder, "git", ...author, "commit", "--no-gpg-sign", "-m", "Snapshot");
  return `git+file://${folder}`;
}

describe.each([
  ["the tarball", tarball],
  ["git", gitUrl],
])(`bbac from %s, on Node ${process.versions.node}`, (_, source) => {
  const installed = { cwd: "", bin: "" };

  beforeAll(async () => {
    const cwd = scratchFolder();
    await run(
      cwd,
      "npm",
      "install",
      "--global",
      "--install-links",
      "--prefix",
      cwd,
      await source(),
    );
    Object.assign(installed, { cwd, bin: join(cwd, "bin", "bbac") });
  }, INSTALL_TIME);

  it("runs the demo, from the web app to the inbox and the keypad", async () => {
    const demo = await startDemo(installed);
    for (const url of [demo.appUrl, demo.inboxUrl, demo.panelUrl]) {
      const [, script] = /<script[^>]* src="([^"]+)"/.exec(await (await fetch(url)).text())!;
      const { headers } = await fetch(new URL(script!, url));
      expect(headers.get("content-type")).toContain("javascript");
    }

    const host = await signIn(demo.appUrl, demo);
    const keypad = (await host.sync()).keypads[0]!;
    const reservation = await host.book(keypad);
    await host.send(reservation);
    const codes = (await demo.messages()).map(({ text }) => /\b\d{6}\b/.exec(text)?.[0]);
    expect(codes).toEqual(["482913", "482913"]);

    await host.confirmed(keypad);
    expect(await demo.typeOnPanel("482913")).toBe("Opened");
    await host.cancel(reservation);
    await host.confirmed(keypad);
    expect(await demo.typeOnPanel("482913")).toMatch(/^Refused/);
    expect((await demo.stop()).exitCode).toBe(0);
  });

  it("runs a server and a door, which opens until the stay is cancelled", async () => {
    const server = await startServe(installed);
    const host = await signIn(server.url, HOST);
    const keypad = await host.addKeypad();
    const door = await startDoor({ ...installed, pairing: await host.pairing(keypad) });

    const reservation = await host.book(keypad);
    await host.confirmed(keypad);
    expect(await door.type("482913")).toMatchObject({
      event: "opened",
      reservationId: reservation.id,
    });
    await host.cancel(reservation);
    await host.confirmed(keypad);
    expect(await door.type("482913")).toMatchObject({ event: "refused", reason: "revoked" });
    expect([(await door.stop()).exitCode, (await server.stop()).exitCode]).toEqual([0, 0]);
  });
});
