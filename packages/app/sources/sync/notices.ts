import type { Notice } from "./types";

/** Signing out asks first while there is such a notice, which is back after the next sign-in. */
export const codeMayStillWork = ({ lost }: Pick<Notice, "lost">): boolean =>
  lost !== "keypad" && lost !== "property";
