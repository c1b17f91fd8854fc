export const oneLine = (text: string): string => text.trim().replace(/\s*[\r\n]\s*/g, " ");

/** A system error's name, such as ECONNREFUSED. */
export const errorCode = (error: unknown): string | undefined =>
  error instanceof Error && "code" in error && typeof error.code === "string"
    ? error.code
    : undefined;

/** What went wrong, in one line. */
export function errorText(error: unknown): string {
  if (!(error instanceof Error)) return oneLine(String(error));
  // Node reports a failure to connect to several addresses with no message of its own.
  if (!error.message && "errors" in error && Array.isArray(error.errors)) {
    return errorText(error.errors[0]);
  }
  return oneLine(error.message) || (errorCode(error) ?? error.name);
}

/** Prefers the code, since a system error's message may quote an address with a password in it. */
export const errorCause = (error: unknown): string => errorCode(error) ?? errorText(error);
