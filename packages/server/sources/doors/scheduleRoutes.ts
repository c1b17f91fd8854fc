import { scheduleSchema, SECOND, toIso } from "@bbac/core";
import { z } from "zod";
import { requireHost } from "../auth/sessions";
import { findController } from "./controllers";
import { noContent, refused, serialParams, type Api } from "../http/api";
import { findKeypadBySerial, requireKeypad } from "../store/keypadRows";
import type { Store } from "../store/store";
import { readSchedule } from "../schedule/entries";
import { emptySchedule, rebuildSchedule } from "../schedule/grants";
import { GRANT_SOURCES } from "./grantSources";
import { answerPoll, type PollServices } from "./poll";

const MAX_WAIT_SECONDS = 60;

const pollHeaders = z.looseObject({
  "if-none-match": z.string().optional().describe("The revision that the controller has on disk"),
  prefer: z.string().optional().describe("`wait=25` holds an unchanged poll for up to 25 seconds"),
});

// A proxy that compresses the reply marks its tag as weak.
const revisionIn = (etag = "") => /^(?:W\/)?"?([^"]+)"?$/.exec(etag)?.[1] ?? null;

const waitIn = (prefer = "") =>
  Math.min(Number(/\bwait *= *"?(\d+)/i.exec(prefer)?.[1] ?? 0), MAX_WAIT_SECONDS) * SECOND;

/** The one route that both a controller and a host may call. */
export function scheduleReadRoute(app: Api, { store, timeIsTrusted, closing }: PollServices): void {
  const schema = {
    summary: "The whole schedule. A controller's call acknowledges a revision; a host's only looks",
    security: [{ controller: [] }, { host: [] }] as Record<string, string[]>[],
    params: serialParams,
    headers: pollHeaders,
    response: { 200: scheduleSchema, 304: z.undefined().describe("Unchanged"), ...refused },
  };
  app.get("/schedule/:serial", { schema }, async (request, reply) => {
    const { params, headers } = request;
    const held = revisionIn(headers["if-none-match"]);
    const lookAsHost = async () => {
      await requireHost(store.db, request);
      return store.read(request.propertyId, async (snapshot) =>
        readSchedule(snapshot, await requireKeypad(findKeypadBySerial(snapshot, params.serial))),
      );
    };

    const controller = await findController(store.db, request, params.serial);
    const waitMs = waitIn(headers.prefer);
    const schedule = await (controller
      ? answerPoll(store, { controller, held, waitMs, response: reply.raw, closing })
      : lookAsHost());

    reply.header("etag", `"${schedule?.revision ?? held}"`);
    if (timeIsTrusted()) reply.header("server-time", toIso(store.now()));
    return schedule ? reply.send(schedule) : reply.code(304).send();
  });
}

export function scheduleWriteRoutes(app: Api, store: Store): void {
  const put = {
    summary: "Rebuild the entries from the reservations, under a new revision",
    params: serialParams,
    response: { 200: scheduleSchema, ...refused },
  };
  app.put("/schedule/:serial", { schema: put }, ({ propertyId, params }) =>
    store.write(propertyId, async (transaction) =>
      rebuildSchedule(
        transaction,
        await requireKeypad(findKeypadBySerial(transaction, params.serial)),
        GRANT_SOURCES,
      ),
    ),
  );

  const remove = {
    summary: "Empty the schedule of a keypad that has no upcoming or active reservation",
    params: serialParams,
    response: { 204: noContent, ...refused },
  };
  app.delete("/schedule/:serial", { schema: remove }, async ({ propertyId, params }, reply) => {
    await store.write(propertyId, async (transaction) =>
      emptySchedule(
        transaction,
        await requireKeypad(findKeypadBySerial(transaction, params.serial)),
      ),
    );
    return reply.code(204).send();
  });
}
