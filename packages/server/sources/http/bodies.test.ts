import { once } from "node:events";
import { request } from "node:http";
import { text } from "node:stream/consumers";
import { expect, test } from "vitest";
import { newSqlite } from "../testing/databases";
import { outcome } from "../testing/host";
import { openHouse } from "../testing/house";

/** As a tunnel passes a request on: in chunks, with no length. */
const chunkedCaller =
  ({ url, token }, type) =>
  async (method, path, body = "") => {
    const headers = {
      authorization: `Bearer ${token}`,
      "transfer-encoding": "chunked",
      ...(type !== undefined && { "content-type": type }),
    };
    const [response] = await once(
      request(url + path, { method, headers, agent: false }).end(body),
      "response",
    );
    return outcome({
      status: response.statusCode,
      body: JSON.parse((await text(response)) || "null"),
    });
  };

test.each([
  undefined,
  "",
  "nonsense",
  "text/plain",
  "application/x-www-form-urlencoded",
  "Application/JSON; charset=utf-8",
])("a chunked request with no body works, with the content type %j", async (type) => {
  const { server, room, book, cancel } = await openHouse(newSqlite);
  const { id, version } = await cancel(await book(room));
  const call = chunkedCaller(server, type);
  const expected = {
    [`POST /keypads/${room.id}/pairing`]: "200",
    [`DELETE /keypads/${room.id}/lockout`]: "204",
    [`DELETE /keypads/${room.id}/pairing`]: "204",
    [`PUT /schedule/${room.serial}`]: "200",
    [`DELETE /schedule/${room.serial}`]: "204",
    [`DELETE /reservations/${id}?version=${version}`]: "204",
    [`DELETE /keypads/${room.id}?version=1`]: "204",
    "GET /sync": "200",
    "POST /outbox": "400 malformed",
    "DELETE /auth/session": "204",
  };
  for (const [route, answer] of Object.entries(expected)) {
    expect(await call(...route.split(" ")), route).toBe(answer);
  }
});

test("a body that is not declared as JSON is refused", async () => {
  const { server, room } = await openHouse(newSqlite);
  const body = JSON.stringify({ items: [] });
  for (const type of [undefined, "nonsense", "text/plain"]) {
    const call = chunkedCaller(server, type);
    expect(await call("POST", "/outbox", body)).toBe("415 not_json");
    expect(await call("POST", `/keypads/${room.id}/pairing`, body)).toBe("415 not_json");
  }
  expect(await chunkedCaller(server, "text/plain")("POST", "/nowhere", body)).toBe("404 not_found");
  expect(
    await chunkedCaller(server, "Application/JSON; charset=utf-8")("POST", "/outbox", body),
  ).toBe("200");
});
