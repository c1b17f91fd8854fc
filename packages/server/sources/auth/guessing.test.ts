import { createHook } from "node:async_hooks";
import { expect, onTestFinished, test } from "vitest";
import { newSqlite } from "../testing/databases";
import { openHouse } from "../testing/house";
import { hashPassword } from "./passwords";

/** Watches the jobs that scrypt gives to Node's thread pool. */
function watchHashing() {
  const running = new Set();
  const seen = { total: 0, mostAtOnce: 0 };
  const hook = createHook({
    init(id, type) {
      if (type !== "SCRYPTREQUEST") return;
      seen.total++;
      seen.mostAtOnce = Math.max(seen.mostAtOnce, running.add(id).size);
    },
    before: (id) => void running.delete(id),
  }).enable();
  onTestFinished(() => void hook.disable());
  return seen;
}

/** The cost makes the hash slow enough for requests to pile up behind it. */
async function openDesk(cost = 2 ** 11) {
  const arrived = [];
  const extend = (app) =>
    app.addHook("preHandler", async (request) => void arrived.push(request.ip));
  const { server } = await openHouse(newSqlite, { behindProxy: true, extend });
  const passwordHash = await hashPassword(server.password, cost);
  await server.db.updateTable("hosts").set({ passwordHash }).execute();
  const signIn = async (address, password, signal?) => {
    const response = await fetch(`${server.url}/auth/session`, {
      method: "POST",
      headers: { "content-type": "application/json", "x-forwarded-for": address },
      body: JSON.stringify({ credential: { email: server.email, password } }),
      signal,
    });
    return response.status;
  };
  return { signIn, arrived, right: server.password, hashing: watchHashing() };
}

const times = (length, act) => Array.from({ length }, (_, n) => act(n));

test("of 120 wrong passwords at once from one address, 10 are hashed", async () => {
  const { signIn, right, hashing } = await openDesk();
  const wrong = times(120, () => signIn("192.0.2.1", "wrong"));
  expect(await signIn("192.0.2.2", right)).toBe(200);
  expect((await Promise.all(wrong)).sort()).toEqual([
    ...Array(10).fill(401),
    ...Array(110).fill(429),
  ]);
  expect(hashing.total).toBe(10 + 1);
});

test("many addresses leave half of the thread pool free, and the host gets in", async () => {
  const { signIn, right, hashing } = await openDesk();
  const wrong = times(60, (n) => signIn(`192.0.2.${n}`, "wrong"));
  expect(await signIn("192.0.2.200", right)).toBe(200);
  expect(await Promise.all(wrong)).toEqual(Array(60).fill(401));
  expect(hashing.mostAtOnce).toBe(2);
});

test("callers that have hung up are not hashed for", async () => {
  const { signIn, arrived, right, hashing } = await openDesk(2 ** 15);
  const hangUp = new AbortController();
  const wrong = Promise.allSettled(
    times(60, (n) => signIn(`192.0.2.${n}`, "wrong", hangUp.signal)),
  );
  await expect.poll(() => arrived.filter((ip) => ip.startsWith("192."))).toHaveLength(60);
  hangUp.abort();
  await wrong;
  expect(await signIn("192.0.2.200", right)).toBe(200);
  expect(hashing.total).toBeLessThan(60);
});
