import { z } from "zod";
import type { Lock, SlotReading } from "../keeping/lock";
import { unlessRefused, type NodeCalls } from "./nodeCalls";
import { CLASS } from "./nodes";
import { PIN } from "./profile";

type Codes = Pick<Lock, "readCode" | "writeCode" | "clearCode">;

const STATUS = { available: 0, enabled: 1, unknown: 254 };

const codeSchema = z.union([
  z.string(),
  z
    .object({ data: z.array(z.int()) })
    .transform(({ data }) => Buffer.from(data).toString("latin1")),
]);

/** Null for asterisks, or for a hash. */
const shown = (code = "") => (/^\d{4,10}$/.test(code) ? code : null);

/** Slot 0, or none, means every slot. */
function one(slot: number): number {
  if (!Number.isInteger(slot) || slot < 1) throw new RangeError(`There is no slot ${slot}`);
  return slot;
}

const userCodeSchema = z.object({
  userIdStatus: z.int().refine((status) => status !== STATUS.unknown),
  userCode: codeSchema.optional(),
});

export const userCodes = (calls: NodeCalls): Codes => ({
  async readCode(slot): Promise<SlotReading> {
    const { userIdStatus, userCode } = await calls.read(
      userCodeSchema,
      CLASS.userCode,
      "get",
      slot,
    );
    const zeros = /^0+$/.test(userCode?.replaceAll("\0", "0") ?? "");
    if (userIdStatus === STATUS.available || zeros) return "empty";
    return { code: shown(userCode), enabled: userIdStatus === STATUS.enabled };
  },
  writeCode: (slot, code) => calls.write(CLASS.userCode, "set", one(slot), STATUS.enabled, code),
  clearCode: (slot) => calls.write(CLASS.userCode, "clear", one(slot)),
});

const userSchema = z.object({
  user: z.object({ active: z.boolean(), userName: z.string().optional() }).optional(),
});
const pinSchema = z.object({
  credential: z.object({ userId: z.int(), data: codeSchema.optional() }).optional(),
});

/** A slot is the user and the PIN of that number. */
export function userCredentials(calls: NodeCalls): Codes {
  const ask = (what: string, fields: object) =>
    calls.command(`endpoint.access_control.${what}`, fields);
  const pinIn = (slot: number) => ({ credentialType: PIN, credentialSlot: slot });
  return {
    async readCode(slot): Promise<SlotReading> {
      const { user } = userSchema.parse(await ask("get_user", { userId: slot }));
      if (!user) throw new Error("no answer");
      const { credential } = pinSchema.parse(await ask("get_credential", pinIn(slot)));
      // A user that does not exist reads as one who is inactive and has no name, and its PIN as no one's.
      if (!credential?.userId || credential.data === "") {
        return user.active || user.userName ? { code: null, enabled: false } : "empty";
      }
      if (credential.userId !== slot) return { code: "another user's", enabled: false };
      return { code: shown(credential.data), enabled: user.active };
    },
    async writeCode(slot, data) {
      const credential = { ...pinIn(slot), data };
      const user = { userId: one(slot), options: { active: true }, credential };
      await ask("add_user", user).catch(unlessRefused);
    },
    async clearCode(slot) {
      await ask("delete_user", { userId: one(slot) });
    },
  };
}
