import { execFileSync } from "node:child_process";
import { expect, it } from "vitest";
import { pairingCommand } from "./commands";

it.each(["https://doors.example:8443", "https://[::1]", "https://doors.example/o'neil&$HOME"])(
  "reaches bbac through a shell with %s intact",
  (server) => {
    const script = `bbac() { printf '%s\\n' "$@"; }; ${pairingCommand(server, "AB12-CD34")}`;
    const words = execFileSync("sh", ["-c", script], { encoding: "utf8" }).trim().split("\n");
    expect(words.slice(-4)).toEqual(["--server", server, "--code", "AB12-CD34"]);
  },
);
