import type { DisplaySource } from "../entry/display";
import type { Key } from "../entry/keys";
import type { Warn } from "../output";

/** The door, as an input sees it. */
export interface KeySink extends DisplaySource {
  press(key: Key): void;
  /** Something arrived that no hand typed, such as a card's number. None of it is pressed. */
  burst(): void;
  /** Reports a fault and drops the partial entry. */
  inputFailed(line: string): void;
  inputRepaired(line: string): void;
  warn: Warn;
  /** Only for the installer: the bytes spell out codes, so a door never looks at them. */
  onBytes?(bytes: Uint8Array): void;
}

export interface OpenInput {
  panelUrl?: string;
  close(): Promise<void>;
}

export type KeyInput = (sink: KeySink) => Promise<OpenInput>;

export interface Stroke {
  /** `garbled` is data that is neither a key nor mere noise: a card, or another framing. */
  key: Key | "garbled";
  /** When it was pressed, in milliseconds, if the device says. */
  pressedAt?: number;
}

/** Takes a device's bytes, split anywhere, and returns the strokes that they complete. */
export type KeyDecoder = (bytes: Uint8Array) => Stroke[];
