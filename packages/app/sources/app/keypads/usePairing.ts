import { sameSerial, type PairingCode } from "@bbac/core";
import { skipToken, useQuery, useQueryClient } from "@tanstack/react-query";
import { useEffect } from "react";
import { useEngine } from "@/sync/hooks";
import type { KeypadView } from "@/sync/types";

export type CodeState = "open" | "used" | "expired";

interface Issued extends Pick<KeypadView, "serial" | "pairingId"> {
  offer: PairingCode;
}

const keyOf = (keypadId: string) => ["pairingCode", keypadId];

function stateOf(issued: Issued, { serial, pairingId }: KeypadView, now: number): CodeState | null {
  // A new serial voids the code, and so does retiring the controller.
  if (!sameSerial(issued.serial, serial)) return null;
  if (issued.pairingId !== pairingId) return pairingId === null ? null : "used";
  return now < Date.parse(issued.offer.expiresAt) ? "open" : "expired";
}

/** The keypad's pairing code. While it is open, it is kept in memory beyond the screen. */
export function usePairing(keypad: KeypadView, now: number) {
  const { id, serial, pairingId } = keypad;
  const engine = useEngine();
  const client = useQueryClient();
  const { data: issued } = useQuery<Issued | null>({
    queryKey: keyOf(id),
    queryFn: skipToken,
    gcTime: Infinity,
  });
  const keep = (next: Issued | null) => void client.setQueryData(keyOf(id), next);
  const state = issued ? stateOf(issued, keypad, now) : null;

  // A code that has ended never shows as open again, and how it ended is told only once.
  useEffect(() => {
    if (state === "open") return;
    return () => {
      if (client.getQueryData(keyOf(id)) === issued) client.setQueryData(keyOf(id), null);
    };
  }, [client, id, issued, state]);

  return {
    offer: issued?.offer,
    state,
    request: async () => keep({ serial, pairingId, offer: await engine.createPairingCode(id) }),
    async withdraw() {
      if (issued) await engine.voidPairingCode(id, issued.offer.expiresAt);
      keep(null);
    },
  };
}
