import { writeFileSync } from "node:fs";
import { join } from "node:path";
import { describe, expect, it } from "vitest";
import { version } from "../../package.json";
import { runBbac, scratchFolder } from "../testing";
import { expectMistake } from "./testing/mistakes";

describe.concurrent("--help", () => {
  it.for([
    ["", ["demo", "serve", "host", "backup", "restored", "pair", "door"]],
    ["demo", ["--data", "--port"]],
    ["serve", ["--host", "--tls-cert", "--tls-key", "--behind-proxy", "--rtc", "SMTP_URL"]],
    ["host", ["add", "password"]],
    ["host add", ["--data", "--email", "piped"]],
    ["host password", ["--data", "--email", "piped"]],
    ["backup", ["--data", "<FILE>", "bbac.db"]],
    ["restored", ["--data", "sign-ins"]],
    ["pair", ["--data", "--server", "--code"]],
    ["door", ["--input", "--strike", "--panel-port", "--rtc", "--json"]],
  ] as const)("explains bbac %s", async ([command, words]) => {
    const { exitCode, stdout } = await runBbac([...command.split(" ").filter(Boolean), "--help"]);
    expect(exitCode).toBe(0);
    for (const word of [`Usage: bbac ${command}`, ...words]) expect(stdout).toContain(word);
  });
});

it("tells its version", async () => {
  expect((await runBbac(["--version"])).stdout).toBe(`${version}\n`);
});

describe.concurrent("a mistake is one line", () => {
  it.for([
    ["serv", /unknown command 'serv'.*serve/],
    ["host remove", /unknown command 'remove'/],
    ["serve", /--data/],
    ["serve --data=", /--data.*empty/],
    ["serve --data d --host=", /--host.*empty/],
    ["serve --data d --port http", /--port.*0 to 65535/],
    ["serve --data d --port 65536", /--port.*0 to 65535/],
    ["serve --data d --prot 1", /unknown option '--prot'/],
    ["serve --data d extra", /too many arguments/],
    ["serve --data d --port 0 --host 0.0.0.0", /--tls-cert.*--behind-proxy/],
    ["serve --data d --port 0 --tls-key file", /both --tls-cert and --tls-key/],
    ["serve --data d --port 0 --tls-cert none --tls-key none", /no such file.*none/],
    ["serve --data d --port 0 --tls-cert file --tls-key file", /PEM/],
    ["serve --data file --port 0", /file/],
    ["demo --port -1", /--port/],
    ["demo --data file --port 0", /file/],
    ["host add --data d", /--email/],
    ["host add --data d --email a@example.com", /No password/],
    ["backup --data d", /FILE/],
    ["backup --data d copy.db", /database/],
    ["pair --data d --code ABCD", /--server/],
    ["pair --data d --server ::: --code ABCD", /address/],
    ["door --data d --input stdin", /--strike/],
    ["door --data d --input stdin --strike none", /pair/],
  ] as const)("bbac %s", async ([line, message]) => {
    const cwd = scratchFolder();
    writeFileSync(join(cwd, "file"), "not a folder, nor a certificate");
    expectMistake(await runBbac(line.split(" "), { cwd }), message);
  });
});
