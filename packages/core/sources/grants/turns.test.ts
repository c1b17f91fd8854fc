import { expect, it } from "vitest";
import { turnsAt } from "./turns";

const grant = (holderId, spans, fields = {}) => ({
  holderId,
  code: "482913",
  keypadIds: ["front"],
  windows: spans.map(([from, until]) => ({ from, until })),
  revoked: false,
  ...fields,
});

it("names who may open a door now, and all who begin next", () => {
  const grants = [
    grant("later", [[40, 50]]),
    grant("left", [[0, 10]]),
    grant("arriving", [[10, 20]]),
    grant("weekly", [
      [0, 5],
      [30, 35],
      [60, 65],
    ]),
    grant("next", [[30, 90]]),
    grant("cancelled", [[0, 90]], { revoked: true }),
    grant("elsewhere", [[0, 90]], { keypadIds: ["attic"] }),
  ];
  expect(turnsAt("front", grants, 10)).toEqual({
    present: [{ holderId: "arriving", from: 10, until: 20 }],
    next: [
      { holderId: "weekly", from: 30, until: 35 },
      { holderId: "next", from: 30, until: 90 },
    ],
  });
  expect(turnsAt("front", grants, 90)).toEqual({ present: [], next: [] });
});
