import * as Clipboard from "expo-clipboard";
import { text } from "@/text";
import type { SharedMessage, ShareOutcome } from "./types";

export async function shareMessage({ body }: SharedMessage): Promise<ShareOutcome> {
  if (!(await Clipboard.setStringAsync(body))) throw new Error(text.reservation.notCopied);
  return "copied";
}
