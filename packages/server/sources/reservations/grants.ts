import { reservationGrant } from "@bbac/core";
import type { ReservationRow } from "../database/tables";
import type { StoredGrant } from "../schedule/entryChanges";
import type { GrantSource } from "../schedule/grants";
import { grantFieldsOf, reservationsOf } from "./rows";

export const storedGrantOf = (row: ReservationRow): StoredGrant => ({
  ...reservationGrant({ ...grantFieldsOf(row), id: row.id }),
  revoked: row.cancelled === 1,
  version: row.version,
});

export const reservationGrants: GrantSource = async (snapshot, endingAfter) => {
  const rows = await reservationsOf(snapshot).where("checkOutAt", ">", endingAfter).execute();
  return rows.map(storedGrantOf);
};
