import { expect, test, vi } from "vitest";
import { userCodes } from "./codes";
import { zwaveAddress } from "./connection";
import { NodeCalls } from "./nodeCalls";
import { profileOf } from "./profile";

test("codes cross a network only encrypted", () => {
  expect(zwaveAddress(" ws://localhost:3000 ").port).toBe("3000");
  expect(() => zwaveAddress("ws://0.0.0.0:3000")).toThrow("use loopback, or wss://");
  expect(() => zwaveAddress("127.0.0.1:3000")).toThrow("must look like");
});

test("slot 0, which is every slot, is never cleared", () => {
  const call = vi.fn();
  expect(() => userCodes(new NodeCalls(call, 2)).clearCode(0)).toThrow("no slot 0");
  expect(call).not.toHaveBeenCalled();
});

test("zeros are an empty slot, and silence is not", async () => {
  const read = (response) => userCodes(new NodeCalls(async () => ({ response }), 2)).readCode(1);
  expect(await read({ userIdStatus: 1, userCode: "0000" })).toBe("empty");
  expect(await read({ userIdStatus: 1, userCode: { data: [0, 0, 0, 0] } })).toBe("empty");
  await expect(read(undefined)).rejects.toThrow("no answer");
  await expect(read({ userIdStatus: 254 })).rejects.toThrow("no answer");
});

test.each([
  [{ interviewed: false }, "still being interviewed"],
  [{ sleeps: true }, "could wait for hours"],
  [{}, "takes no codes by radio"],
  [
    {
      versions: new Map([
        [98, 1],
        [131, 1],
      ]),
    },
    "needs a newer",
  ],
])("a lock with %o is refused", async (differences, reason) => {
  const node = { nodeId: 2, interviewed: true, versions: new Map([[98, 1]]), ...differences };
  await expect(profileOf({ nodes: [node] }, 2)).rejects.toThrow(reason);
});
