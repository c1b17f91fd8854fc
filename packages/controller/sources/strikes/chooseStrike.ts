import { ledFolder } from "../leds/transientLed";
import { ledStrike } from "./ledStrike";
import { relayStrike } from "./relayStrike";
import type { Strike } from "./strike";

export function chooseStrike(option: string): Strike {
  if (option === "none") return { prepare() {}, unlock() {} };
  const folder = ledFolder(option);
  if (folder) return ledStrike(folder);
  if (/^https?:\/\//i.test(option) && URL.canParse(option)) return relayStrike(new URL(option));
  // The option is not quoted, as a relay's address may hold its password.
  throw new Error("--strike must be none, led:DIR, or an http:// or https:// address");
}
