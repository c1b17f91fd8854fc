import type { DisplaySource } from "../entry/display";
import type { Key } from "../entry/keys";

/** The door, as an input sees it. */
export interface KeySink extends DisplaySource {
  press(key: Key): void;
  /** Reports a fault and drops the partial entry. */
  inputFailed(line: string): void;
  inputRepaired(line: string): void;
}

export interface OpenInput {
  panelUrl?: string;
  close(): Promise<void>;
}

export type KeyInput = (sink: KeySink) => Promise<OpenInput>;

/** Takes a device's bytes, split anywhere, and returns the keys that they complete. */
export type KeyDecoder = (bytes: Uint8Array) => Key[];
