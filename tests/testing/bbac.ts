import { spawn } from "node:child_process";
import { once } from "node:events";
import { join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { DIST } from "../../scripts/build/part";
import { buildProgram } from "../../scripts/build/program";
import { endLater } from "./leftovers";

export interface Launch {
  env?: Record<string, string>;
  cwd?: string;
  /** What to run in place of this checkout's build, such as an installed copy. */
  bin?: string;
  /** The user to run as. */
  uid?: number;
}

const PATIENCE = 30_000;

/** A developer's own settings must never lead a test to a real database or guest. */
const inherited = Object.fromEntries(
  Object.entries(process.env).filter(([name]) => !/^(DATABASE_URL|SMTP_|SMS_|MAIL_)/.test(name)),
);

let built: Promise<void> | undefined;

/** The built `bbac`, brought up to date. The web app is left to `npm run build`, as it is slow. */
export async function builtBbac(): Promise<string> {
  await (built ??= buildProgram());
  return join(DIST, "bbac.js");
}

export async function spawnBbac(args: string[], { env, cwd, bin, uid }: Launch = {}) {
  const child = spawn(bin ?? (await builtBbac()), args, {
    cwd,
    uid,
    env: { ...inherited, ...env },
  });
  endLater(child);
  const output = { stdout: "", stderr: "" };
  for (const stream of ["stdout", "stderr"] as const) {
    child[stream].setEncoding("utf8").on("data", (text) => (output[stream] += text));
  }
  // A command may end without reading its input.
  child.stdin.on("error", () => {});
  let ended = false;
  const exited = once(child, "close").then(([exitCode]) => {
    ended = true;
    return { exitCode: exitCode as number | null, ...output };
  });

  /** Polls until `find` gives something. It fails, showing the output, if the process ends first. */
  async function until<Found>(what: string, find: () => Found | null | undefined): Promise<Found> {
    const deadline = Date.now() + PATIENCE;
    for (;;) {
      const found = find();
      if (found) return found;
      if (ended || Date.now() > deadline) {
        throw new Error(`bbac ${args[0]} never gave ${what}:\n${output.stdout}${output.stderr}`);
      }
      await sleep(10);
    }
  }

  return {
    child,
    output,
    exited,
    until,
    /** The pattern's first group, or else its whole match, once it has been printed. */
    async printed(pattern: RegExp): Promise<string> {
      const match = await until(`${pattern}`, () => pattern.exec(output.stdout + output.stderr));
      return match[1] ?? match[0];
    },
    stop(signal: NodeJS.Signals = "SIGTERM") {
      child.kill(signal);
      return exited;
    },
  };
}

/** Runs a command to its end. */
export async function runBbac(args: string[], options: Launch & { input?: string } = {}) {
  const { child, exited } = await spawnBbac(args, options);
  child.stdin.end(options.input);
  return exited;
}

/** Runs a command that has to work. */
export async function mustRunBbac(args: string[], options: Launch & { input?: string } = {}) {
  const { exitCode, stderr } = await runBbac(args, options);
  if (exitCode !== 0) throw new Error(`bbac ${args[0]} failed: ${stderr}`);
}
