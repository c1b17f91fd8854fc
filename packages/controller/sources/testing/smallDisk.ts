import { spawn, spawnSync } from "node:child_process";
import { once } from "node:events";
import { appendFileSync, rmSync, symlinkSync } from "node:fs";
import { join } from "node:path";
import { expect, onTestFinished } from "vitest";
import { temporaryFolder } from "./mockServer";

const inOwnMounts = (script: string, folder: string) => ["-rm", "sh", "-c", script, "sh", folder];
const MOUNT = 'mount -t tmpfs -o size=256k none "$1"';

const CAN_MOUNT = spawnSync("unshare", inOwnMounts(MOUNT, "/tmp")).status === 0;

/** A real file system that fills up. It is mounted for one child process, and goes with it. */
async function mountedDisk() {
  const mountPoint = temporaryFolder();
  const holder = spawn("unshare", inOwnMounts(`${MOUNT} && echo && exec cat`, mountPoint));
  onTestFinished(() => void holder.kill());
  await once(holder.stdout, "data");
  const folder = `/proc/${holder.pid}/root${mountPoint}`;
  const fill = () =>
    expect(() => appendFileSync(join(folder, "filler"), Buffer.alloc(1e6))).toThrow("ENOSPC");
  return { folder, fill, forbidGrowth() {} };
}

/** Where mounting is not allowed, the files that a full disk would refuse lead to /dev/full. */
function imitatedDisk() {
  const folder = temporaryFolder();
  function refuse(name: string) {
    rmSync(join(folder, name), { force: true });
    symlinkSync("/dev/full", join(folder, name));
  }
  return {
    folder,
    fill: () => ["schedule.json.tmp", "witness.json.tmp"].forEach(refuse),
    forbidGrowth: () => refuse("schedule.json.spare"),
  };
}

export const smallDisk = async () => (CAN_MOUNT ? mountedDisk() : imitatedDisk());
