import { spawn } from "node:child_process";
import { once } from "node:events";
import { chmodSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { freePort } from "./ports";
import { scratchFolder } from "./scratch";

/** PgBouncer, with its default settings but for the mode, before a database on loopback. */
export async function startPgBouncer(
  program: string,
  databaseUrl: string,
  mode: "session" | "transaction",
) {
  const url = new URL(databaseUrl);
  const port = await freePort();
  const folder = scratchFolder();
  chmodSync(folder, 0o755);
  const [users, settings] = [join(folder, "users.txt"), join(folder, "pgbouncer.ini")];
  writeFileSync(users, `"${url.username}" ""\n`);
  writeFileSync(
    settings,
    `[databases]
* = host=127.0.0.1 port=${url.port}
[pgbouncer]
listen_addr = 127.0.0.1
listen_port = ${port}
unix_socket_dir =
auth_type = trust
auth_file = ${users}
pool_mode = ${mode}
`,
  );
  // It refuses to run as root.
  const user = process.getuid?.() === 0 ? ["--user", "nobody"] : [];
  const child = spawn(program, [...user, settings], { stdio: ["ignore", "ignore", "pipe"] });
  const exit = once(child, "exit");
  await new Promise<void>((resolve, reject) => {
    let log = "";
    child.stderr.on("data", (text) => (log += text).includes("process up") && resolve());
    void exit.then(() => reject(new Error(`PgBouncer did not start: ${log}`)));
  });
  url.port = String(port);
  return { url: url.href, close: () => (child.kill("SIGKILL"), exit) };
}
