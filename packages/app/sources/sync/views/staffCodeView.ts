import { asKind } from "../copy/records";
import type { StaffCodeView } from "../types";
import { overlay, unreportedGrants, type Layers } from "./overlay";

/** The zone that the doors were last given, while a change of zone is on its way to them. */
function earlierZone(queued: readonly Layers[]): string | undefined {
  for (const layers of queued) {
    const pulled = asKind("property", layers.pulled);
    const shown = pulled && overlay("property", layers, pulled);
    if (shown && shown.timeZone !== pulled.timeZone) return pulled.timeZone;
  }
  return undefined;
}

export function staffCodeView(layers: Layers, queued: readonly Layers[]): StaffCodeView | null {
  const shown = overlay("staffCode", layers, {});
  if (!shown) return null;
  const unreported = unreportedGrants(layers)?.flatMap(({ code, keypadIds, hours }) =>
    hours ? [{ id: shown.id, accessCode: code, keypadIds: [...keypadIds], ...hours }] : [],
  );
  const timeZone = earlierZone(queued);
  if (!timeZone) return { ...shown, unreported: unreported ?? null };
  return { ...shown, unreported: (unreported ?? [shown]).map((it) => ({ ...it, timeZone })) };
}
