import { findProgram } from "@bbac/core/testing";
import { execFile, execFileSync, spawn, type ChildProcess } from "node:child_process";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { chownSync, mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { dirname, join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { promisify } from "node:util";
import pg from "pg";
import { freePort } from "./ports";

/** PostgreSQL refuses to run as root. */
function owner(): { uid: number; gid: number } | undefined {
  if (process.getuid?.() !== 0) return undefined;
  const id = (flag: string) => Number(execFileSync("id", [flag, "postgres"]));
  return { uid: id("-u"), gid: id("-g") };
}

async function queryAt(url: string, statement: string) {
  const client = new pg.Client(url);
  await client.connect();
  return (await client.query(statement).finally(() => client.end())).rows;
}

/** The address of a new database on the server of `url`: an empty one, or a `copy` of that one. */
export async function createDatabase(url: string, { copy = false } = {}) {
  const name = `test_${randomUUID().replaceAll("-", "")}`;
  const template = copy ? new URL(url).pathname.slice(1) : "template1";
  await queryAt(new URL("/postgres", url).href, `create database ${name} template ${template}`);
  return new URL(`/${name}`, url).href;
}

/** A PostgreSQL server of its own, on loopback. Skip the test unless `findProgram("initdb")`. */
export async function startPostgres() {
  const initdb = findProgram("initdb");
  if (!initdb) throw new Error("PostgreSQL is not installed");
  const folder = mkdtempSync(join(tmpdir(), "bbac-postgres-"));
  const user = owner();
  if (user) chownSync(folder, user.uid, user.gid);
  const asOwner = { ...user, cwd: folder };
  const setup = ["-U", "bbac", "--auth=trust", "--no-sync", "--no-locale", "-E", "UTF8"];
  await promisify(execFile)(initdb, ["-D", folder, ...setup], asOwner);

  const port = await freePort();
  const urlOf = (database: string) => `postgres://bbac@127.0.0.1:${port}/${database}`;
  const url = urlOf("postgres");
  let server: ChildProcess;

  const query = (statement: string) => queryAt(url, statement);

  async function start() {
    // -F spares the disk: no test here cuts the power.
    const flags = [
      "-D",
      folder,
      "-h",
      "127.0.0.1",
      "-p",
      String(port),
      "-k",
      "",
      "-F",
      "-N",
      "300",
    ];
    server = spawn(join(dirname(initdb!), "postgres"), flags, { ...asOwner, stdio: "ignore" });
    while (!(await query("select 1").catch(() => null))) {
      if (server.exitCode !== null) throw new Error("PostgreSQL did not start");
      await sleep(50);
    }
  }

  /** Drops every connection at once, as a crash would. */
  async function stop() {
    if (server.exitCode === null && server.kill("SIGQUIT")) await once(server, "exit");
  }

  await start();
  return {
    url,
    query,
    start,
    stop,
    createDatabase: () => createDatabase(url),
    async close() {
      await stop();
      rmSync(folder, { recursive: true, force: true });
    },
  };
}
