import { Callout } from "@/components/Callout";
import { useOffline, useSyncState } from "@/sync/hooks";
import { text } from "@/text";
import { formatSpan } from "@/text/dates";
import { describeAsOf, type House } from "./reservations/house";

const words = text.common;

/** Whatever keeps this phone from knowing how things are. */
export function PhoneAlerts({ house }: { house: House }) {
  const offline = useOffline();
  const storageFailed = useSyncState((state) => state.storageFailed);
  const syncFailed = useSyncState((state) => state.syncFailed);
  const needsUpdate = useSyncState((state) => state.needsUpdate);
  const clockOffset = useSyncState((state) => state.clockOffset);
  const asOf = describeAsOf(house);
  return (
    <>
      {storageFailed && <Callout tone="error" {...words.storageFull} />}
      {needsUpdate && <Callout tone="warning" {...words.needsUpdate} />}
      {syncFailed && !storageFailed && <Callout tone="warning" {...words.syncFailed} />}
      {offline && (
        <Callout
          tone="neutral"
          icon="cloud-offline-outline"
          title={words.offline}
          message={asOf && words.shownAsOf(asOf)}
        />
      )}
      {house.clocksDiffer && (
        <Callout
          tone="warning"
          icon="time-outline"
          title={words.clocksDiffer[clockOffset > 0 ? "ahead" : "behind"](formatSpan(clockOffset))}
          message={words.clocksDiffer.help}
        />
      )}
    </>
  );
}
