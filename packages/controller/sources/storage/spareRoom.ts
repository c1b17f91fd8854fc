import { link, open, rename, rm, stat } from "node:fs/promises";
import { dirname } from "node:path";
import { flushFolder, parkedOf, spareOf, writeFlushed } from "./dataFolder";

const ROOM_STEP = 8 * 1024;

/** Spaces after the JSON, so that this file can later be the spare for a somewhat longer one. */
export function withHeadroom(text: string): string {
  const size = Buffer.byteLength(text);
  return text + " ".repeat((Math.ceil(size / ROOM_STEP) + 1) * ROOM_STEP - size);
}

/** Grows the spare to the size of its file. What fits of it is kept if the disk is full. */
export async function keepRoom(path: string): Promise<void> {
  const wanted = await stat(path);
  const spare = await open(spareOf(path), "a", 0o600);
  try {
    const held = await spare.stat();
    if (wanted.size <= held.size) return;
    await spare.appendFile(" ".repeat(wanted.size - held.size));
    await spare.sync();
  } finally {
    await spare.close();
  }
}

/**
 * Replaces a file on a full disk: the spare is overwritten where it lies, and the two change places.
 * Deleting it to make room would not do, as freed blocks may go to root's reserve or another writer.
 */
export async function replaceFromSpare(path: string, text: string): Promise<void> {
  const [spare, parked] = [spareOf(path), parkedOf(path)];
  const padding = (await stat(spare)).size - Buffer.byteLength(text);
  await rm(parked, { force: true });
  await writeFlushed(spare, text + " ".repeat(Math.max(padding, 0)), "r+");
  // Where the old file cannot be kept as the next spare, the new one still takes its place.
  const kept = await link(path, parked).then(
    () => true,
    () => false,
  );
  await rename(spare, path);
  if (kept) await rename(parked, spare);
  await flushFolder(dirname(path));
}
