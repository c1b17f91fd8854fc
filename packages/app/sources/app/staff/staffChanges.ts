import { checkStaffCode, tidyStaffCode, type Refusal, type StaffCodeFields } from "@bbac/core";
import type { FieldEdit } from "@/sync/fields";
import type { SyncEngine } from "@/sync/types";
import { layOver } from "../notices/layOver";
import { freshCode } from "../reservations/freshCode";
import { keypadOf, type House } from "../reservations/house";
import { holdsItsCode } from "../reservations/reservationChanges";

export const staffCodeOf = (id: string, { staffCodes }: House) =>
  staffCodes.find((staffCode) => staffCode.id === id);

/** Without doors whose delete is still queued: the server will take them off too. */
export const fieldsOf = (staffCode: StaffCodeFields, house: House): StaffCodeFields => ({
  ...tidyStaffCode(staffCode),
  keypadIds: staffCode.keypadIds.filter((id) => keypadOf(id, house)),
});

/** The length that all these doors take, if they agree on one. */
export function codeLengthOf(keypadIds: readonly string[], house: House): number | undefined {
  const [length, other] = new Set(keypadIds.map((id) => keypadOf(id, house)?.codeLength));
  return other === undefined ? length : undefined;
}

/** All hours, on every door of the commonest code length. */
export function newStaffCode(house: House): StaffCodeFields {
  const keypads = house.keypads.filter((keypad) => keypad.onServer || !keypad.refusal);
  const [doors = []] = keypads
    .map(({ codeLength }) => keypads.filter((keypad) => keypad.codeLength === codeLength))
    .sort((a, b) => b.length - a.length);
  return {
    name: "",
    accessCode: doors[0] ? freshCode(doors[0].codeLength, house) : "",
    keypadIds: doors.map(({ id }) => id),
    weekly: null,
    validFrom: null,
    validUntil: null,
  };
}

export function checkStaffChange(id: string, fields: StaffCodeFields, house: House): Refusal[] {
  const stored = staffCodeOf(id, house);
  return checkStaffCode(fields, {
    ...house,
    previous: stored && (stored.onServer || !stored.refusal) ? stored : null,
    others: house.staffCodes.filter((other) => other !== stored && holdsItsCode(other)),
    reservations: house.reservations.filter(holdsItsCode),
  });
}

/**
 * Saves what an edit changed, or a whole new staff code. Resolves to false if the host backs out,
 * and rejects with the first rule that is broken.
 */
export function saveStaffCode(
  engine: SyncEngine,
  id: string,
  edit: FieldEdit<StaffCodeFields>,
  house: House,
): Promise<boolean> {
  const stored = staffCodeOf(id, house);
  const was = stored && fieldsOf(stored, house);
  async function store(fields: StaffCodeFields) {
    const [broken] = checkStaffChange(id, fields, house);
    if (broken) throw new Error(broken.message);
    await engine.saveStaffCode(id, fields, { basedOn: stored?.version ?? 0, was });
    return true;
  }
  if (!was || stored.refusal) return store(edit.fields);
  return layOver({ kind: "staffCode", edit, standing: was, house }, store);
}
