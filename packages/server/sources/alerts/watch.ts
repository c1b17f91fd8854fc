import { randomUUID } from "node:crypto";
import { channelsOf } from "@bbac/core";
import { attempt, type SendServices } from "../delivery/attempt";
import { letterToHost } from "../delivery/hostLetter";
import { toProperty } from "../property/property";
import type { FollowUp, Job } from "../runner/job";
import { isInTheFuture } from "../store/futureTime";
import type { Transaction } from "../store/store";
import { calendarConcerns } from "./calendarConcerns";
import { doorConcerns } from "./doorConcerns";
import { guestConcerns } from "./guestConcerns";
import { lockConcerns } from "./lockConcerns";
import {
  afterSending,
  LONGEST_REST,
  NOTHING_TOLD,
  review,
  type Alert,
  type AlertMemory,
} from "./review";
import { readSituation } from "./situation";
import { wordAlert } from "./wording";

async function recall({ db, propertyId }: Transaction): Promise<AlertMemory> {
  const row = await db
    .selectFrom("alertMemories")
    .select("memory")
    .where("propertyId", "=", propertyId)
    .executeTakeFirst();
  return row ? (JSON.parse(row.memory) as AlertMemory) : NOTHING_TOLD;
}

async function remember({ db, propertyId }: Transaction, value: AlertMemory): Promise<void> {
  const memory = JSON.stringify(value);
  await db
    .insertInto("alertMemories")
    .values({ propertyId, memory })
    .onConflict((clash) => clash.column("propertyId").doUpdateSet({ memory }))
    .execute();
}

async function sending(
  services: SendServices,
  transaction: Transaction,
  alert: Alert,
): Promise<FollowUp> {
  const { name } = toProperty(transaction.property);
  const letters = await Promise.all(
    alert.parts.map(async ({ channel, concerns }) => ({
      channel,
      letter: await letterToHost(transaction, channel, wordAlert(channel, name, concerns)),
    })),
  );
  return async () => {
    const outcomes = await Promise.all(
      letters.map(async ({ channel, letter }) => ({
        channel,
        ...(await attempt(services, channel, letter)),
      })),
    );
    const taken = outcomes.filter(({ state }) => state === "sent").map(({ channel }) => channel);
    const counts = taken.length > 0 || outcomes.some(({ mayHaveArrived }) => mayHaveArrived);
    await services.store.writeQuietly(transaction.propertyId, async (later) =>
      remember(later, afterSending(await recall(later), alert, { taken, counts })),
    );
  };
}

/** Looks at a property after each change, and when something in it falls due, and alerts its host. */
export function alerts(services: SendServices): Job {
  let startedAt = services.store.now();
  return {
    name: "alerts",
    quiet: true,
    due: (db, now) =>
      db
        .selectFrom("properties")
        .select("id as propertyId")
        .where((row) =>
          row.or([row("watchAt", "<=", now), row("watchAt", ">", now + 2 * LONGEST_REST)]),
        )
        .execute(),
    async claim(transaction) {
      const { db, propertyId, now } = transaction;
      if (isInTheFuture(startedAt, now)) startedAt = now;
      const { alertSms, alertEmail } = toProperty(transaction.property);
      const wanted = channelsOf({ sendSms: alertSms, sendEmail: alertEmail });
      const channels = wanted.filter((channel) => services.senders[channel]);

      const situation = await readSituation(transaction, startedAt);
      const concerns = [doorConcerns, lockConcerns, guestConcerns, calendarConcerns].flatMap((of) =>
        of(situation),
      );
      const moment = { now, channels, id: randomUUID() };
      const { memory, alert, lookAgainAt } = review(await recall(transaction), concerns, moment);

      await remember(transaction, memory);
      await db
        .updateTable("properties")
        .set({ watchAt: lookAgainAt })
        .where("id", "=", propertyId)
        .execute();
      return alert ? sending(services, transaction, alert) : undefined;
    },
  };
}
