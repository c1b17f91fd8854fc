import { HOUR, refusal, toIso, type Channel, type ChannelState } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { enforce } from "../http/errors";
import type { Snapshot, Transaction } from "../store/store";
import { attempt, INTERRUPTED, type SendServices } from "./attempt";
import { letterToHost } from "./hostLetter";
import { enforceHourlyLimit } from "./hourlyLimit";
import type { Senders } from "./sender";

const TEST = {
  subject: "A test from your door codes",
  text: "This is a test from your door codes. Guests' codes and your alerts come this way.",
};

export async function channelState(
  { db, propertyId, now }: Snapshot,
  senders: Senders,
  channel: Channel,
): Promise<ChannelState> {
  const deliveries = db.selectFrom("deliveries").where("state", "!=", "queued");
  const latest = await Promise.all(
    [db.selectFrom("testSends").selectAll().as("it"), deliveries.selectAll().as("it")].map(
      (source) =>
        db
          .selectFrom(source)
          .select(["attemptedAt", "error"])
          .where((row) => row.and({ propertyId, channel }))
          .where("attemptedAt", "<=", now)
          .orderBy("attemptedAt", "desc")
          .limit(1)
          .execute(),
    ),
  );
  const [last] = latest.flat().sort((a, b) => b.attemptedAt - a.attemptedAt);
  return {
    setUp: senders[channel] !== null,
    last: last ? { at: toIso(last.attemptedAt), error: last.error } : null,
  };
}

/** Stores the test as interrupted, which it stays if the server dies on the way. */
async function queueTest(transaction: Transaction, channel: Channel, id: string) {
  const { db, propertyId, now } = transaction;
  const letter = await letterToHost(transaction, channel, TEST);
  enforce(letter.to ? null : refusal("phone_required", "phone"));
  await db
    .deleteFrom("testSends")
    .where((row) => row.and({ propertyId, channel }))
    .where("attemptedAt", "<=", now - HOUR)
    .execute();
  const earlier = await db
    .selectFrom("testSends")
    .select("attemptedAt")
    .where((row) => row.and({ propertyId, channel }))
    .execute();
  const times = earlier.map(({ attemptedAt }) => attemptedAt);
  enforceHourlyLimit(times, now, refusal("too_many_tests"));
  await db
    .insertInto("testSends")
    .values({ propertyId, id, channel, attemptedAt: now, error: INTERRUPTED.error })
    .execute();
  return { letter, at: toIso(now) };
}

export async function sendTest(
  services: SendServices,
  propertyId: string,
  channel: Channel,
): Promise<ChannelState> {
  const { store, senders } = services;
  const id = randomUUID();
  const { letter, at } = await store.writeQuietly(propertyId, (it) => queueTest(it, channel, id));
  const { error } = await attempt(services, channel, letter);
  await store.db
    .updateTable("testSends")
    .set({ error })
    .where((row) => row.and({ propertyId, id }))
    .execute();
  return { setUp: senders[channel] !== null, last: { at, error } };
}
