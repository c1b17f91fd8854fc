import { errorCause } from "@bbac/core/protocol";
import type { Readable } from "node:stream";
import { keyOf } from "../entry/keys";
import type { KeyInput } from "./keyInput";

/** The end of the stream is no fault: the keys so far are decided, and the door goes on polling. */
export const streamInput =
  (stream: Readable): KeyInput =>
  async (sink) => {
    const read = (chunk: Buffer | string) => {
      sink.onBytes?.(Buffer.from(chunk));
      for (const character of chunk.toString()) {
        const key = character === "\n" || character === "\r" ? "#" : keyOf(character);
        if (key) sink.press(key);
      }
    };
    stream.on("error", (error) => sink.inputFailed(`Standard input failed (${errorCause(error)})`));
    stream.on("data", read);
    return { close: async () => void stream.destroy() };
  };
