import { reservationGrants } from "../reservations/grants";
import type { GrantSource } from "../schedule/grants";
import { staffGrants } from "../schedule/staffGrants";

/** Every kind of record that puts codes on doors. A schedule is rebuilt from these. */
export const GRANT_SOURCES: readonly GrantSource[] = [reservationGrants, staffGrants];
