import { errorCode, errorText } from "@bbac/core";

const CONNECTION_TROUBLES: [RegExp, string][] = [
  [/ECONNREFUSED/, "nothing answers at its address"],
  [/ENOTFOUND|EAI_AGAIN/, "its name was not found"],
  [/connect E\w+|CONNECT_TIMEOUT/, "it cannot be reached"],
  [/certificate/i, "its certificate is not trusted"],
  [/SSL|TLS/, "it offers no working TLS"],
];

/** Why no connection came about, in words. Undefined for a line that broke later. */
export function whyUnconnected(error: unknown): string | undefined {
  // nodemailer puts its own code in place of the system's, which stays in the message.
  const named = `${errorCode(error)} ${errorText(error)}`;
  return CONNECTION_TROUBLES.find(([pattern]) => pattern.test(named))?.[1];
}
