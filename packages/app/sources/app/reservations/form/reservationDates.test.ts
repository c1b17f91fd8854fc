import { addDays, MINUTE, newProperty, toIso } from "@bbac/core";
import fc from "fast-check";
import { describe, expect, it } from "vitest";
import {
  datesOfNight,
  defaultDates,
  edgeAt,
  instantOf,
  nightsOf,
  withCheckIn,
  withCheckOut,
  withPart,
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

  it("does not depend on the check-ins that were tried on the way", () => {
    const july = withCheckOut({ checkIn: on("2027-07-10") }, on("2027-07-17", "11:00"));
    const day = fc.integer({ min: 0, max: 40 }).map((days) => on(addDays("2027-07-01", days)));
    const via = (tried, last) => [...tried, last].reduce(withCheckIn, july).checkOut;
    expect(via([on("2027-07-21")], on("2027-07-11")).date).toBe("2027-07-17");
    fc.assert(
      fc.property(fc.array(day), day, (tried, last) => {
        expect(via(tried, last)).toEqual(via([], last));
      }),
      { seed: 1 },
    );
  });

  it.for([
    ["00:30", "2027-06-09"],
    ["05:59", "2027-06-09"],
    ["10:30", "2027-06-10"],
    ["23:59", "2027-06-10"],
  ])("after an arrival on 9 June at %s is on %s, one night later", ([time, date]) => {
    const dates = withCheckIn(ninthOfJune(), on("2027-06-09", time));
    expect([dates.checkOut, nightsOf(dates)]).toEqual([on(date, "11:00"), 1]);
  });
});

describe("a time on the form", () => {
  it("is the usual one again when a night that had begun gets another date", () => {
    const { checkIn } = datesOfNight(property, "2027-06-09", Date.parse("2027-06-09T18:00:00Z"));
    expect(checkIn.time).toBe("20:00");
    expect(withPart(checkIn, "date", "2027-06-12")).toEqual(on("2027-06-12"));
  });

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
