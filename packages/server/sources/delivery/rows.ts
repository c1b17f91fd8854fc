import { toIso, type Delivery } from "@bbac/core";
import type { DeliveryRow } from "../database/tables";
import type { Snapshot } from "../store/store";

export const deliveriesOf = ({ db, propertyId }: Snapshot, reservationId: string) =>
  db
    .selectFrom("deliveries")
    .selectAll()
    .where((row) => row.and({ propertyId, reservationId }));

export const toDelivery = ({ propertyId, sendKey, timed, ...row }: DeliveryRow): Delivery => ({
  ...row,
  mayHaveArrived: row.mayHaveArrived === 1,
  attemptedAt: toIso(row.attemptedAt),
});
