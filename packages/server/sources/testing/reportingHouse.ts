import { SECOND, toIso } from "@bbac/core";
import { randomUUID } from "node:crypto";
import type { NewStorage } from "./databases";
import { doorOf } from "./host";
import { NINTH_OF_JUNE, openHouse } from "./house";

/** So many seconds after the house's clock starts. */
export const at = (seconds: number) => toIso(NINTH_OF_JUNE + seconds * SECOND);

export const logged = (seconds: number, event: string, fields: object = {}) => ({
  id: randomUUID(),
  at: at(seconds),
  event,
  ...fields,
});

/** A house whose door has confirmed one reservation. Its polls report `says`, unless `bare`. */
export async function confirmedHouse(newStorage: NewStorage, { bare = false } = {}) {
  const house = await openHouse(newStorage);
  const reservation = await house.book(house.room);
  const says: Record<string, unknown> = {};
  const reportOf = (processId: string) => () => ({
    processId,
    version: "0.2.0",
    time: toIso(house.now()),
    lockoutSeconds: 0,
    faults: [],
    ...says,
  });
  const door = await house.pair(house.room, bare ? undefined : reportOf("first"));
  const { revision } = await door.catchUp();
  return {
    ...house,
    reservation,
    door,
    revision,
    says,
    reportOf,
    keypad: () => house.keypadNow(house.room),
    /** Another process with the door's credential. */
    process: (id: string) => doorOf(house.call, house.room.serial, door.token, reportOf(id)),
    lift: () => house.call("DELETE", `/keypads/${house.room.id}/lockout`),
  };
}
