import { MINUTE, newProperty, toIso } from "@bbac/core";
import fc from "fast-check";
import { describe, expect, it } from "vitest";
import {
  defaultDates,
  edgeAt,
  instantOf,
  nightsOf,
  withCheckIn,
  withCheckOut,
} from "./reservationDates";

const MADRID = "Europe/Madrid";
const property = newProperty({ timeZone: MADRID });
const on = (date, time = "15:00") => ({ date, time });
const ninthOfJune = () => defaultDates(property, Date.parse("2027-06-09T10:00:00Z"));

describe("the default dates", () => {
  it("are today and tomorrow at the property, not in UTC", () => {
    expect(defaultDates(property, Date.parse("2027-06-09T22:30:00Z"))).toMatchObject({
      checkIn: on("2027-06-10"),
      checkOut: on("2027-06-11", "11:00"),
    });
  });

  it.for([
    ["2027-03-27T10:00:00Z", "2027-03-27T14:00:00.000Z", "2027-03-28T09:00:00.000Z"],
    ["2027-10-30T10:00:00Z", "2027-10-30T13:00:00.000Z", "2027-10-31T10:00:00.000Z"],
  ])("keep their times across the clock change after %s", ([now, from, until]) => {
    const dates = defaultDates(property, Date.parse(now));
    expect(toIso(instantOf("checkIn", dates.checkIn, MADRID))).toBe(from);
    expect(toIso(instantOf("checkOut", dates.checkOut, MADRID))).toBe(until);
  });
});

describe("check-out", () => {
  it("follows check-in until the host chooses it", () => {
    expect(withCheckIn(ninthOfJune(), on("2027-06-30")).checkOut).toEqual(
      on("2027-07-01", "11:00"),
    );
  });

  it("stays where the host put it when the guest arrives earlier or later", () => {
    const dates = withCheckOut(ninthOfJune(), on("2027-06-14", "11:00"));
    for (const day of ["2027-06-07", "2027-06-13"]) {
      expect(withCheckIn(dates, on(day)).checkOut).toEqual(on("2027-06-14", "11:00"));
    }
  });

  it("keeps the number of nights when check-in overtakes it", () => {
    const dates = withCheckOut(ninthOfJune(), on("2027-06-12", "11:00"));
    expect(nightsOf(withCheckIn(dates, on("2027-06-12")))).toBe(3);
  });
});

describe("a time on the form", () => {
  it("gives the longer stay when it happens twice, and nothing when it is skipped", () => {
    const twice = on("2027-10-31", "02:30");
    expect(toIso(instantOf("checkIn", twice, MADRID))).toBe("2027-10-31T00:30:00.000Z");
    expect(toIso(instantOf("checkOut", twice, MADRID))).toBe("2027-10-31T01:30:00.000Z");
    expect(instantOf("checkIn", on("2027-03-28", "02:30"), MADRID)).toBeNull();
  });

  it("is saved as the instant it came from if it is left alone", () => {
    const change = Date.parse("2027-10-31T01:00:00Z");
    const near = fc.integer({ min: change - 120 * MINUTE, max: change + 120 * MINUTE });
    fc.assert(
      fc.property(near, fc.constantFrom("checkIn", "checkOut"), (instant, edge) => {
        expect(instantOf(edge, edgeAt(instant, MADRID), MADRID)).toBe(instant);
      }),
      { seed: 1 },
    );
  });
});
