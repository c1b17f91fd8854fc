import { Share } from "react-native";
import type { SharedMessage, ShareOutcome } from "./types";

/** Opens the system's share sheet. Android does not tell a dismissed sheet from a share. */
export async function shareMessage({ subject, body }: SharedMessage): Promise<ShareOutcome> {
  const { action } = await Share.share({ message: body, title: subject }, { subject });
  return action === Share.dismissedAction ? "dismissed" : "shared";
}
