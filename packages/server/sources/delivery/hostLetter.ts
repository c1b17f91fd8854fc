import type { Channel } from "@bbac/core";
import { toProperty } from "../property/property";
import type { Transaction } from "../store/store";
import type { Letter } from "./sender";

/** A letter to the host's sign-in address, or to the property's phone. */
export async function letterToHost(
  { db, property: row }: Transaction,
  channel: Channel,
  content: Pick<Letter, "subject" | "text">,
): Promise<Letter> {
  const { name, phone, hostId } = toProperty(row);
  const { email } = await db
    .selectFrom("hosts")
    .select("email")
    .where("id", "=", hostId)
    .executeTakeFirstOrThrow();
  return { to: channel === "sms" ? (phone ?? "") : email, name, ...content, secrets: [] };
}
