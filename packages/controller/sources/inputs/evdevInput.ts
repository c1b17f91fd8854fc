import { errorCause } from "@bbac/core/protocol";
import { closeSync, constants, fstatSync, openSync, readSync } from "node:fs";
import { deviceInput, type OpenDevice } from "./deviceInput";
import { evdevDecoder, NATIVE_RECORD_SIZE } from "./evdevDecoder";
import { grabDevice } from "./evdevGrab";
import type { KeyInput } from "./keyInput";

const READ_EVERY = 10;
const RECORDS_A_READ = 1024;

// Node cannot wait on a character device, and a blocking read would hang the process at exit.
const openEvdev: OpenDevice = async (path, listener) => {
  const device = openSync(path, constants.O_RDONLY | constants.O_NONBLOCK);
  if (fstatSync(device).isCharacterDevice()) {
    await grabDevice(device).catch((error: unknown) =>
      listener.warn(`Cannot keep the keys of ${path} from other programs (${errorCause(error)})`),
    );
  }
  const buffer = Buffer.alloc(NATIVE_RECORD_SIZE * RECORDS_A_READ);
  // A pipe reads as ended both before its writer comes and after it has gone.
  let fed = false;

  const timer = setInterval(() => {
    try {
      const size = readSync(device, buffer);
      if (size > 0) listener.data(buffer.subarray(0, size));
      else if (fed) listener.lost(new Error("disconnected"));
      fed = size > 0;
    } catch (error) {
      if (errorCause(error) === "EAGAIN") fed = true;
      else listener.lost(error);
    }
  }, READ_EVERY);

  return () => {
    clearInterval(timer);
    closeSync(device);
  };
};

export const evdevInput = (path: string): KeyInput =>
  deviceInput(path, {
    open: openEvdev,
    newDecoder: () => evdevDecoder(NATIVE_RECORD_SIZE),
    // A finger that lands between keys presses them together, which is a slip and no fault.
    mostAtOnce: 3,
  });
