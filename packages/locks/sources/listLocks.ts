import { errorText } from "@bbac/core/protocol";
import { Connection, zwaveAddress } from "./zwave/connection";
import { isLock, profileOf, type Profile } from "./zwave/profile";

export type ListedLock = Profile | { nodeId: number; model: string; refusal: string };

export async function listLocks(zwave: string): Promise<ListedLock[]> {
  const connection = await Connection.open(zwaveAddress(zwave));
  const locks = connection.nodes.filter(isLock).map(({ nodeId, model }) =>
    profileOf(connection, nodeId).catch((error) => ({
      nodeId,
      model,
      refusal: errorText(error),
    })),
  );
  return Promise.all(locks).finally(() => connection.close());
}
