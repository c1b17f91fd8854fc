export interface StaffCodeRow {
  propertyId: string;
  id: string;
  name: string;
  accessCode: string;
  /** JSON array. */
  keypadIds: string;
  /** JSON of `WeeklyHours`, or of null. */
  weekly: string;
  validFrom: string | null;
  validUntil: string | null;
  version: number;
  createdAt: number;
  updatedAt: number;
  changed: number;
  /** The time as of which its weekly hours became entries; null for all hours. */
  expandedAt: number | null;
  /** Where those entries stop although the hours go on; null if they need no renewal. */
  horizon: number | null;
}

export interface FormerStaffCodeRow {
  propertyId: string;
  id: string;
  accessCode: string;
  endedAt: number;
  changed: number;
}
