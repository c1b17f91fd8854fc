import { sync as text } from "../text/en/sync";

/** `code` is fixed text that is safe in a crash report. `message` is for the host. */
export class SyncFailure extends Error {
  constructor(
    readonly code: string,
    message: string,
  ) {
    super(message);
  }
}

export class StorageFailure extends SyncFailure {
  constructor() {
    super("storage_failed", text.notStored);
  }
}

export type ReportFailure = (code: string) => void;
