import { KINDS, startMockNetwork } from "@bbac/locks/testing";
import { expect, onTestFinished } from "vitest";
import { runBbac, scratchFolder } from "../testing";
import { bridgeCommands } from "../testing/bridge";
import { INES, test } from "./testing";

test(
  "a lock is paired from the app, and the app says what it holds",
  { timeout: 120_000 },
  async ({ scene }) => {
    const network = await startMockNetwork({ schlage: KINDS.schlage });
    onTestFinished(network.stop);
    const lock = network.locks.schlage;
    const room = await scene.addKeypad();
    const phone = await scene.phone();
    await phone.tab("Keypads");
    await phone.tap(/^Room 1/);
    await phone.tap(/^Pair controller/);
    await phone.tab("Z-Wave lock");
    await phone.tap("Copy command");
    await phone.button("Copied").waitFor();
    const dataDir = scratchFolder();
    const command = (await phone.page.evaluate<string>("navigator.clipboard.readText()"))
      .replace("/var/lib/bbac-locks", dataDir)
      .replace("ws://127.0.0.1:3000", network.url);
    expect(await runBbac(`${command}${lock.node.id}`.split(" ").slice(1))).toMatchObject({
      exitCode: 0,
    });
    await phone.sees(/^bbac lock run/);

    const later = { checkInAt: "2027-06-20T13:00:00Z", checkOutAt: "2027-06-21T09:00:00Z" };
    await scene.book(room, {
      ...later,
      accessCode: "730418",
      guest: { ...INES.guest, displayName: "Bo" },
    });
    const stay = await scene.book(room, { ...INES, checkInAt: "2027-06-09T09:30:00Z" });
    const bridge = await bridgeCommands(dataDir, network.url).run();
    onTestFinished(() => bridge.stop("SIGKILL"));
    await phone.sees("Timed by the bridge");
    await phone.sees("80%");
    await phone.sees("Goes on the lock Sun 20 Jun 15:00");

    await phone.tap(/^Ines Valcarce/);
    await phone.sees("The code opens the door now");
    await phone.sees("On the lock");
    await lock.lockOut();
    await phone.sees(/The lock ends that by itself/);
    expect(await phone.button("Lift lockout").count()).toBe(0);
    expect(await lock.type(INES.accessCode)).toBe(true);
    await phone.sees(/^Arrived/);

    lock.inRange = false;
    await scene.cancel(stay);
    await phone.sees("May still open – the code hasn't been seen to be off Room 1");
    await phone.sees("The lock is not answering");

    lock.inRange = true;
    await scene.call("DELETE", `/keypads/${room.id}/pairing`);
    await phone.sees("Doesn't open – the reservation is cancelled");
    expect(lock.codes.size).toBe(0);
  },
);
