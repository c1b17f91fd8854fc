import { errorCause } from "@bbac/core/protocol";
import { createHash } from "node:crypto";
import { once } from "node:events";
import { chmod, mkdir, open, realpath, rename, rm } from "node:fs/promises";
import { createServer } from "node:net";
import { dirname, join } from "node:path";

/** In the order of wiping: the codes go first, and the credential that can fetch them last. */
const FILE_NAMES = ["schedule", "lockout", "log", "clock", "witness", "credential"] as const;
/** A lock's record of its slots outlives a pairing, so it is never wiped with the rest. */
export type FileName = (typeof FILE_NAMES)[number] | "lock";

export const pathOf = (dataDir: string, name: FileName): string => join(dataDir, `${name}.json`);

export const draftOf = (path: string): string => `${path}.tmp`;
export const parkedOf = (path: string): string => `${path}.old`;
export const spareOf = (path: string): string => `${path}.spare`;

export async function flushFolder(path: string): Promise<void> {
  const folder = await open(path, "r");
  await folder.sync().finally(() => folder.close());
}

export async function writeFlushed(path: string, text: string, mode: "w" | "r+"): Promise<void> {
  const file = await open(path, mode, 0o600);
  try {
    await file.writeFile(text);
    await file.sync();
  } finally {
    await file.close();
  }
}

/** A crash or a power cut at any point leaves the old text or the new, whole. */
export async function replaceFile(path: string, text: string): Promise<void> {
  await writeFlushed(draftOf(path), text, "w");
  await rename(draftOf(path), path);
  await flushFolder(dirname(path));
}

export async function removeFile(path: string): Promise<void> {
  await rm(path, { force: true });
  await flushFolder(dirname(path));
}

export async function wipeFolder(
  dataDir: string,
  names: readonly FileName[] = FILE_NAMES,
): Promise<void> {
  for (const path of names.map((name) => pathOf(dataDir, name))) {
    for (const copy of [path, draftOf(path), parkedOf(path), spareOf(path)]) {
      await rm(copy, { force: true });
    }
  }
  await flushFolder(dataDir);
}

/**
 * Makes the folder private and keeps a second controller out of it, until the returned function
 * is called. The lock is an abstract socket: it needs no disk space and dies with its process.
 */
export async function claimFolder(dataDir: string): Promise<() => Promise<void>> {
  try {
    const existed = (await mkdir(dataDir, { recursive: true, mode: 0o700 })) === undefined;
    // A card that has turned read-only must not keep the door from starting.
    if (existed) await chmod(dataDir, 0o700).catch(unless("EROFS"));
  } catch (error) {
    throw new Error(`Cannot use ${dataDir} as the data folder (${errorCause(error)})`);
  }
  // Only Linux has such sockets. Real doors run on it, and other systems only try the demo.
  if (process.platform !== "linux") return async () => {};

  const name = createHash("sha256")
    .update(await realpath(dataDir))
    .digest("hex");
  const lock = createServer((visitor) => visitor.destroy()).listen(`\0bbac-door-${name}`);
  await once(lock, "listening").catch((error: unknown) => {
    unless("EADDRINUSE")(error);
    throw new Error(`A controller is already running on ${dataDir}: stop it first`);
  });
  return async () => void (await once(lock.close(), "close"));
}

const unless = (code: string) => (error: unknown) => {
  if (errorCause(error) !== code) throw error;
};
