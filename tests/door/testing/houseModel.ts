import { DAY } from "@bbac/core";
import { ok } from "@bbac/server/testing";
import { expect } from "vitest";
import { openHouse, type Door } from "./house";
import { staffRows, ZONE } from "./staffModel";
import type { Fate } from "./steppedLink";

export interface Row {
  id: string;
  code: string;
  from: number;
  until: number;
  /** A weekly window that a renewal may not have brought yet, or may have dropped. */
  unsure?: boolean;
}

/** A real controller that is wired to a strike, and what it should hold by the rules alone. */
export interface Unit extends Door {
  rows: Row[];
  /** When it fetched them, by its own time. Rows that had ended by then may be missing. */
  fetchedAt: number;
  /** Its time minus the true time; null while it has none. */
  timeError: number | null;
  /** Its own system clock was synchronised in this boot. */
  witness: boolean;
  /** Something has happened to it that the server has not heard of. */
  hasNews: boolean;
}

export const inForce = (rows: Row[], time: number) =>
  rows.filter(({ from, until }) => from <= time && time < until);

/** Does things to the real house, and keeps a plain model of what should follow from each. */
export async function modelHouse(start: string) {
  const house = await openHouse(start);
  const { host, time } = house;
  await ok(host.call("PUT", "/property", { version: 1, timeZone: ZONE }));
  const keypads = [await host.addKeypad(), await host.addKeypad()];
  const units = new Set<Unit>();
  const held = new Set<string>();
  // What a backup holds.
  let known = {
    reservations: new Map(),
    staffCodes: new Map(),
    /** The server's earliest and latest time at which it may have last expanded weekly hours. */
    expanded: { from: time.now, until: time.now },
    paired: new Map<string, Unit>(),
    units: new Set<Unit>(),
  };

  const guestRowsOn = (keypadId: string): Row[] =>
    [...known.reservations.values()]
      .filter(({ status }) => status !== "cancelled")
      .filter((it) => [it.keypadId, ...it.extraKeypadIds].includes(keypadId))
      .map(({ id, accessCode, checkInAt, checkOutAt }) => ({
        id,
        code: accessCode,
        from: Date.parse(checkInAt),
        until: Date.parse(checkOutAt),
      }));

  const rowsOn = (keypadId: string): Row[] => [
    ...[...known.staffCodes.values()]
      .filter(({ keypadIds }) => keypadIds.includes(keypadId))
      .flatMap((staffCode) => staffRows(staffCode, time.now - 5 * DAY, known.expanded)),
    ...guestRowsOn(keypadId),
  ];

  const isPaired = (unit: Unit) => known.paired.get(unit.keypad.id) === unit;

  async function unplug(unit: Unit) {
    units.delete(unit);
    await unit.controller.stop();
  }

  async function pairNewUnit(keypad) {
    const fresh = { rows: [], fetchedAt: 0, timeError: null, witness: false, hasNews: true };
    const unit: Unit = Object.assign(await house.addDoor(keypad), fresh);
    for (const set of [units, known.units]) set.add(unit);
    known.paired.set(keypad.id, unit);
  }
  for (const keypad of keypads) await pairNewUnit(keypad);

  return {
    house,
    keypads,
    units,
    held,
    rowsOn,
    isPaired,
    pairNewUnit,
    reservations: () => known.reservations,
    staffCodes: () => known.staffCodes,
    expandedUntil: () => known.expanded.until,
    pairedUnit: (keypadId: string) => known.paired.get(keypadId),

    async poll(unit: Unit, fate: Fate = "delivered") {
      await unit.poll(fate);
      if (fate !== "delivered" || !known.units.has(unit)) return;
      if (!isPaired(unit)) {
        expect(await unit.controller.stopped).toBe("unpaired");
        return void units.delete(unit);
      }
      const before = unit.timeError;
      if (time.serverTrusted && !unit.witness) unit.timeError = time.serverError;
      if (!held.has(unit.keypad.id)) {
        unit.rows = rowsOn(unit.keypad.id);
        unit.fetchedAt = time.now + (unit.witness ? 0 : Math.max(0, time.serverError));
      }
      unit.hasNews = unit.timeError !== before;
    },

    async renew() {
      await house.server().runPass();
      const now = time.now + time.serverError;
      known.expanded = { from: now, until: now };
    },

    noteStaffWrite() {
      const { from, until } = known.expanded;
      const now = time.now + time.serverError;
      known.expanded = { from: Math.min(from, now), until: Math.max(until, now) };
    },

    async reboot(unit: Unit, witness: boolean) {
      Object.assign(unit.machine, { synchronised: witness }, witness && { clockError: 0 });
      await unit.restart({ reboot: true });
      Object.assign(unit, { witness, timeError: witness ? 0 : null, hasNews: true });
    },

    async retire({ id }) {
      await ok(host.call("DELETE", `/keypads/${id}/pairing`));
      known.paired.delete(id);
    },

    /** The host takes down that keypad's retired controllers, and says so. */
    async disconnectRetired({ id }) {
      for (const unit of units) if (unit.keypad.id === id && !isPaired(unit)) await unplug(unit);
      await ok(host.call("DELETE", `/keypads/${id}/retired`));
    },

    async backUp() {
      const restore = await house.backUp();
      const { reservations, staffCodes, expanded, paired, units } = known;
      const copy = {
        reservations: new Map(reservations),
        staffCodes: new Map(staffCodes),
        expanded,
        paired: new Map(paired),
        units: new Set(units),
      };
      return async () => {
        await restore();
        known = copy;
        for (const { id } of keypads) held.add(id);
      };
    },

    /** As the manual says: a controller that was paired since the backup is paired again first. */
    async release(keypad) {
      const lost = [...units].filter((it) => it.keypad.id === keypad.id && !known.units.has(it));
      for (const unit of lost) await unplug(unit);
      if (!units.has(known.paired.get(keypad.id)!)) await pairNewUnit(keypad);
      await ok(host.call("PUT", `/schedule/${keypad.serial}`));
      held.delete(keypad.id);
    },
  };
}
