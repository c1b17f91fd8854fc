import dns from "node:dns";
import { expect, onTestFinished, test, vi } from "vitest";
import { listen } from "../testing/mockServer";
import { sendRequest } from "./http";

test("a name with two addresses connects though the first is slow, and the program is named", async () => {
  const server = await listen(({ headers }, response) => response.end(JSON.stringify(headers)));
  const addresses = [
    { address: "127.0.0.1", family: 4 },
    { address: "::1", family: 6 },
  ];
  // Loopback is never slow, so the process sleeps through Node's own limit as it connects.
  const sleep = () => Atomics.wait(new Int32Array(new SharedArrayBuffer(4)), 0, 0, 300);
  const lookup = vi.spyOn(dns, "lookup").mockImplementation((_name, _options, found) => {
    setImmediate(() => {
      found(null, addresses);
      sleep();
    });
  });
  onTestFinished(() => lookup.mockRestore());

  const url = new URL(server.replace("127.0.0.1", "localhost"));
  const { json } = await sendRequest({ url, silenceMs: 10_000 });
  expect(lookup).toHaveBeenCalledOnce();
  expect(json["user-agent"]).toMatch(/^bbac\/\d+\.\d+\.\d+/);
});
