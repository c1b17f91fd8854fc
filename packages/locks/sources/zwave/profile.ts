import { z } from "zod";
import type { Connection } from "./connection";
import { NodeCalls } from "./nodeCalls";
import { CLASS, type ZwaveNode } from "./nodes";

/** Slot 251 is a Yale's master code. */
const LAST_SAFE_SLOT = 250;
/** The type of credential that is a keypad code. */
export const PIN = 1;

/** What a lock is, as found when it was paired. */
export const profileSchema = z.object({
  homeId: z.number(),
  nodeId: z.number(),
  product: z.string(),
  model: z.string(),
  codes: z.enum(["userCode", "userCredential"]),
  slots: z.int(),
  shortestCode: z.int(),
  longestCode: z.int(),
  hasBattery: z.boolean(),
  hasSchedules: z.boolean(),
  /** Windows for each code. Zero unless it also has a clock and a zone that can be checked. */
  windows: z.int(),
});
export type Profile = z.infer<typeof profileSchema>;

const usersSchema = z.object({ capabilities: z.object({ maxUsers: z.int() }) });
const pinsSchema = z.object({
  numberOfCredentialSlots: z.int(),
  minCredentialLength: z.int(),
  maxCredentialLength: z.int(),
});
const credentialsSchema = z.object({
  capabilities: z.object({ supportedCredentialTypes: z.record(z.string(), pinsSchema) }),
});

export const isLock = (node: ZwaveNode): boolean => node.versions.has(CLASS.doorLock);

async function credentialCodes(calls: NodeCalls) {
  const ask = (what: string) => calls.command(`endpoint.access_control.get_${what}_cached`);
  const { maxUsers } = usersSchema.parse(await ask("user_capabilities")).capabilities;
  const { capabilities } = credentialsSchema.parse(await ask("credential_capabilities"));
  const pins = capabilities.supportedCredentialTypes[PIN];
  return {
    codes: "userCredential" as const,
    slots: Math.min(maxUsers, pins?.numberOfCredentialSlots ?? 0),
    shortestCode: pins?.minCredentialLength ?? 0,
    longestCode: pins?.maxCredentialLength ?? 0,
  };
}

async function userCodes(calls: NodeCalls, { lengthParameter }: ZwaveNode) {
  const length =
    lengthParameter === null
      ? null
      : await calls.read(z.int(), CLASS.configuration, "get", lengthParameter);
  return {
    codes: "userCode" as const,
    slots: await calls.read(z.int(), CLASS.userCode, "getUsersCount"),
    shortestCode: length ?? 4,
    longestCode: length ?? 10,
  };
}

/** In version 1 of the schedule class there is no zone to read, so a wrong one could not be seen. */
async function windowsPerCode(calls: NodeCalls, { versions }: ZwaveNode): Promise<number> {
  const hasClock = versions.has(CLASS.timeParameters) || versions.has(CLASS.time);
  if (!hasClock || (versions.get(CLASS.schedule) ?? 0) < 2) return 0;
  const slots = z.object({ numYearDaySlots: z.int() });
  return (await calls.read(slots, CLASS.schedule, "getNumSlots")).numYearDaySlots;
}

/** Throws, with the reason, for a node that cannot be driven safely. It writes nothing. */
export async function profileOf(connection: Connection, nodeId: number): Promise<Profile> {
  function refuse(why: string): never {
    throw new Error(`Node ${nodeId} ${why}`);
  }
  const node = connection.nodes.find((it) => it.nodeId === nodeId);
  if (!node) refuse("is not on this Z-Wave network: see bbac lock list");
  if (!node.interviewed) refuse("is still being interviewed, which may wipe its codes: wait");
  if (!isLock(node)) refuse("is not a lock: see bbac lock list");
  if (node.sleeps) refuse("sleeps between reports, so a cancel could wait for hours");
  const { versions, product, model } = node;
  const credentials = versions.has(CLASS.userCredential);
  if (credentials && !connection.drivesCredentials) refuse("needs a newer Z-Wave JS server");
  if (!credentials && !versions.has(CLASS.userCode)) {
    refuse("takes no codes by radio: it has no keypad, or was not included securely");
  }

  const calls = new NodeCalls(connection.call.bind(connection), nodeId);
  const silent = () => refuse("does not answer: check its batteries and its range");
  const codes = await (credentials ? credentialCodes(calls) : userCodes(calls, node)).catch(silent);
  if (codes.slots < 1) refuse("has no slots for codes");
  return {
    homeId: connection.homeId,
    nodeId,
    product,
    model,
    ...codes,
    slots: Math.min(codes.slots, LAST_SAFE_SLOT),
    hasBattery: versions.has(CLASS.battery),
    hasSchedules: !credentials && versions.has(CLASS.schedule),
    windows: credentials ? 0 : await windowsPerCode(calls, node).catch(silent),
  };
}

/** Whether the node with that number is still the lock that was paired. */
export const isSameLock = (profile: Profile, { homeId, nodes }: Connection): boolean =>
  homeId === profile.homeId &&
  nodes.some(({ nodeId, product }) => nodeId === profile.nodeId && product === profile.product);
