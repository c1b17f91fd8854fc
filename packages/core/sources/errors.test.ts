import { expect, test } from "vitest";
import { errorCause, errorText } from "./errors";

const refused = Object.assign(new Error("connect to user:secret@127.0.0.1\n  failed"), {
  code: "ECONNREFUSED",
});

test.each([
  [refused, "connect to user:secret@127.0.0.1 failed"],
  [new AggregateError([refused]), "connect to user:secret@127.0.0.1 failed"],
  [Object.assign(new Error(), { code: "EPIPE" }), "EPIPE"],
  [new RangeError(), "RangeError"],
  ["plain text\n", "plain text"],
])("any error becomes one line that is not empty: %s", (error, line) => {
  expect(errorText(error)).toBe(line);
});

test("a cause leaves out a system error's message", () => {
  expect(errorCause(refused)).toBe("ECONNREFUSED");
  expect(errorCause(new Error("disconnected"))).toBe("disconnected");
});
