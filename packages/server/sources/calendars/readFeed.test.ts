import { expect, test, vi } from "vitest";
import { calendarOf, feedOf, vevent } from "../testing/feeds";
import { readFeed } from "./readFeed";

const read = (feed: string | Buffer, timeout?: number) =>
  readFeed(Buffer.from(feed), "Europe/Madrid", "2027-06-09", timeout);
const timesIn = (...lines: string[]) =>
  read(calendarOf(...lines)).map((it) =>
    [it.startDate, it.startTime, it.endDate, it.endTime].filter(Boolean).join(" "),
  );
const JUNE = { uid: "a", from: "2027-06-10", until: "2027-06-12" };
const LINK = "https://127.0.0.1/reservations/HM4X";
const SAMPLE = feedOf([{ ...JUNE, summary: "Réservée - Zoë Müller", link: LINK }]);

test("an event keeps its text, its guest and its link", () => {
  expect(read(SAMPLE)).toMatchObject([
    {
      ...{ startDate: "2027-06-10", endDate: "2027-06-12", startTime: null, endTime: null },
      ...{ kind: "booking", summary: "Réservée - Zoë Müller", guestName: "Zoë Müller", link: LINK },
      description: `Reservation URL: ${LINK}\nPhone Number (Last 4 Digits): 5678`,
    },
  ]);
});

const foldedEvery = (bytes: number) =>
  Buffer.from(
    Buffer.from(SAMPLE)
      .toString("latin1")
      .replace(new RegExp(`.{${bytes}}(?=.)`, "g"), "$&\r\n "),
    "latin1",
  );

test.each(
  Object.entries({
    "a byte-order mark": `\ufeff${SAMPLE}`,
    "LF line ends": SAMPLE.replaceAll("\r\n", "\n"),
    "CR line ends": SAMPLE.replaceAll("\r\n", "\r"),
    "blank lines": `\n${SAMPLE.replaceAll("\r\n", "\r\n\r\n")}`,
    "no last line end": SAMPLE.trim(),
    "folded lines": foldedEvery(20),
    "a fold inside a letter": foldedEvery(10),
    "accents as marks": SAMPLE.normalize("NFD"),
    "dates without their type": SAMPLE.replaceAll(";VALUE=DATE", ""),
  }),
)("a feed reads the same with %s", (_, variant) => {
  expect(read(variant)).toEqual(read(SAMPLE));
});

test.each([
  ["Reserved", "booking", null],
  ["Reserved - Ann", "booking", "Ann"],
  ["Ann Lee (HM4X)", "booking", "Ann Lee"],
  ["Jo Blocker", "booking", "Jo Blocker"],
  ["CLOSED - Not available", "either", null],
  ["Airbnb (Not available)", "closure", null],
  ["Blocked", "closure", null],
  ["Indisponible", "closure", null],
  ["Nicht verfügbar", "closure", null],
])("%s is a %s", (summary, kind, guestName) => {
  expect(read(feedOf([{ ...JUNE, summary }]))).toMatchObject([{ kind, guestName }]);
});

test.each(["http://127.0.0.1/a", "javascript:alert(1)"])("%s is no link", (link) => {
  expect(read(feedOf([{ ...JUNE, link }]))).toMatchObject([{ link: null }]);
});

const OWN_ZONE = [
  ...["BEGIN:VTIMEZONE", "TZID:Gulf Standard Time", "BEGIN:STANDARD", "DTSTART:16010101T000000"],
  ...["TZOFFSETFROM:+0400", "TZOFFSETTO:+0400", "END:STANDARD", "END:VTIMEZONE"],
];

test.each(["UTC", "Pacific/Kiritimati", "America/Los_Angeles"])(
  "times are the property's, with the server in %s",
  (zone) => {
    vi.stubEnv("TZ", zone);
    expect(
      timesIn(
        ...OWN_ZONE,
        vevent("DTSTART:20270610T223000Z", "DTEND:20270612T090000Z"),
        vevent("DTSTART;TZID=Europe/London:20270610T150000", "DURATION:P1DT20H"),
        vevent("DTSTART;TZID=Gulf Standard Time:20270610T150000", "DTEND:20270611T090000Z"),
        vevent("DTSTART:20270610T150000", "DTEND:20270611T110000"),
        vevent("DTSTART;VALUE=DATE:20270610"),
        vevent("DTSTART;VALUE=DATE:20270610", "STATUS:CANCELLED"),
      ),
    ).toEqual([
      "2027-06-11 00:30 2027-06-12 11:00",
      "2027-06-10 16:00 2027-06-12 12:00",
      "2027-06-10 13:00 2027-06-11 11:00",
      "2027-06-10 15:00 2027-06-11 11:00",
      "2027-06-10 2027-06-11",
    ]);
  },
);

test("a recurring event follows its rule, its exceptions and its overrides", () => {
  const at = (day: string) => `TZID=Europe/Madrid:2027${day}T150000`;
  expect(
    timesIn(
      vevent(
        ...["UID:a", `DTSTART;${at("1015")}`, "DURATION:PT20H", "EXDATE:20271022T130000Z"],
        "RRULE:FREQ=WEEKLY;UNTIL=20271105T140000Z",
      ),
      vevent("UID:a", `RECURRENCE-ID;${at("1029")}`, `DTSTART;${at("1030")}`, "DURATION:PT1H"),
    ),
  ).toEqual([
    "2027-10-15 15:00 2027-10-16 11:00",
    "2027-11-05 15:00 2027-11-06 11:00",
    "2027-10-30 15:00 2027-10-30 16:00",
  ]);
});

test("recurrences stay within two years, the limit on events, and a time limit", () => {
  const every = (rule: string) =>
    calendarOf(vevent("DTSTART:20200101T100000", `RRULE:FREQ=${rule}`));
  expect(read(every("MONTHLY"))).toHaveLength(24);
  const hourly = calendarOf(vevent("DTSTART:20270610T100000", "RRULE:FREQ=HOURLY"));
  expect(() => read(hourly, 60_000)).toThrow("more than 5,000 events");
  expect(() => read(every("DAILY;BYMONTH=2;BYMONTHDAY=30"), 50)).toThrow("can't be worked out");
});

test("the markers of a check-in and a check-out are no bookings", () => {
  const marker = (summary: string, from: string) => ({ uid: summary, summary, from, until: from });
  const feed = feedOf([
    marker("Check-in Ann", JUNE.from),
    JUNE,
    marker("Check-out Ann", JUNE.until),
  ]);
  expect(read(feed)).toMatchObject([{ summary: "Reserved" }]);
});

test("no part of a feed passes for the whole, nor does a page", () => {
  for (let length = 0; length < SAMPLE.trim().length - "VCALENDAR".length; length++) {
    expect(() => read(SAMPLE.slice(0, length))).toThrow(/cut short|gives no calendar/);
  }
  expect(() => read("<!doctype html><title>Sign in</title>")).toThrow("gives no calendar");
  expect(() => read(SAMPLE.replace("20270610", "tomorrow"))).toThrow("damaged");
  expect(() => read(feedOf(Array(5001).fill(JUNE)))).toThrow("more than 5,000 events");
});
