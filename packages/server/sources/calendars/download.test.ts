import { expect, test } from "vitest";
import { startFeedServer } from "../testing/feeds";
import { closedAfterTest } from "../testing/scratch";
import { download, PRIVATE_TOO, PUBLIC_ONLY } from "./download";

const get = (url: string, reach = PRIVATE_TOO, patience = 30_000) =>
  download(url, reach, AbortSignal.timeout(patience)).then(String, (error) => error.message);
const redirect = (location: string) => (response) => response.writeHead(302, { location }).end();

test("by default nothing is asked of a private address, or over plain HTTP", async () => {
  const feeds = closedAfterTest(await startFeedServer());
  const url = feeds.serve("a", "feed");
  expect(await get(url, PUBLIC_ONLY)).toBe("Only https addresses are read");
  for (const host of ["127.0.0.1", "localhost", "[::ffff:127.0.0.1]", "2130706433"]) {
    const secure = url.replace("http://127.0.0.1", `https://${host}`);
    expect(await get(secure, PUBLIC_ONLY)).toBe("Only public addresses are read");
  }
  expect(feeds.asked).toEqual([]);
});

test("a redirect is held to the same rule", async () => {
  const allowed = closedAfterTest(await startFeedServer());
  const barred = closedAfterTest(await startFeedServer("127.0.0.2"));
  // The first server stands in for a public one.
  const reach = {
    plainHttp: true,
    addresses: { ...PUBLIC_ONLY.addresses, allowIPAddressList: ["127.0.0.1"] },
  };
  expect(await get(allowed.serve("a", redirect(allowed.serve("b", "feed"))), reach)).toBe("feed");
  const inwards = allowed.serve("c", redirect(barred.serve("d", "secret")));
  expect(await get(inwards, reach)).toBe("Only public addresses are read");
  expect(barred.asked).toEqual([]);
});

test.each([
  ["answered 404", (it) => it.writeHead(404).end()],
  ["answered 503", (it) => it.writeHead(503).end()],
  ["redirects too often", redirect("/a.ics?s=hunter2")],
  ["Only https", redirect("file:///feed.ics")],
  ["cut short", (it) => it.write("BEGIN", () => it.destroy())],
  ["larger than 5 MB", (it) => it.writeHead(200, { "content-length": 6e6 }).write("B")],
  ["larger than 5 MB", (it) => it.write(Buffer.alloc(6e6))],
])("a bad reply gives an error without the address: %s", async (words, reply) => {
  const feeds = closedAfterTest(await startFeedServer());
  const error = await get(feeds.serve("a", reply));
  expect(error).toContain(words);
  expect(error).not.toMatch(/hunter2|127\./);
});

test("a server that is slow or gone is named as such", async () => {
  const feeds = await startFeedServer();
  const url = feeds.serve("a", (it) => it.write("BEGIN"));
  expect(await get(url, PRIVATE_TOO, 100)).toContain("too slow");
  await feeds.close();
  expect(await get(url)).toContain("nothing answers");
});
