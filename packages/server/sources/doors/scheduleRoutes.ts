import {
  compactScheduleSchema,
  doorReportSchema,
  errorReplySchema,
  FORM_HEADER,
  REPORT_HEADER,
  scheduleSchema,
  SECOND,
  toIso,
} from "@bbac/core";
import { z } from "zod";
import { requireHost } from "../auth/sessions";
import { findController } from "./controllers";
import { noContent, refused, serialParams, type Api } from "../http/api";
import { findKeypadBySerial, requireKeypad } from "../store/keypadRows";
import type { Store } from "../store/store";
import { readSchedule } from "../schedule/forms";
import { emptySchedule } from "../schedule/grants";
import { releaseDoor } from "./hold";
import { finishPairing } from "./pairing";
import { answerPoll, type PollServices } from "./poll";

const MAX_WAIT_SECONDS = 60;

const pollHeaders = z.looseObject({
  "if-none-match": z.string().optional().describe("The revision that the controller has on disk"),
  prefer: z.string().optional().describe("`wait=25` holds an unchanged poll for up to 25 seconds"),
  [FORM_HEADER]: z
    .string()
    .optional()
    .describe("`compact` lets a controller be sent `holders` in place of `entries`"),
  [REPORT_HEADER]: z
    .string()
    .optional()
    .describe("How the controller is, as JSON: see protocol.md"),
});

const HELD = {
  code: "held",
  message: "The server was restored, and the host has not released this door yet",
};

// A proxy that compresses the reply marks its tag as weak.
const revisionIn = (etag = "") => /^(?:W\/)?"?([^"]+)"?$/.exec(etag)?.[1] ?? null;

const waitIn = (prefer = "") =>
  Math.min(Number(/\bwait *= *"?(\d+)/i.exec(prefer)?.[1] ?? 0), MAX_WAIT_SECONDS) * SECOND;

/** A report that cannot be read must not cost the door its schedule. */
function reportIn(header?: string) {
  try {
    return header ? doorReportSchema.parse(JSON.parse(header)) : null;
  } catch {
    return null;
  }
}

/** The one route that both a controller and a host may call. */
export function scheduleReadRoute(app: Api, services: PollServices): void {
  const schema = {
    summary: "The whole schedule. A controller's call acknowledges a revision; a host's only looks",
    security: [{ controller: [] }, { host: [] }] as Record<string, string[]>[],
    params: serialParams,
    headers: pollHeaders,
    response: {
      200: z.union([scheduleSchema, compactScheduleSchema]),
      304: z.undefined().describe("Unchanged, or the door is held"),
      409: errorReplySchema.describe("The door is held, and named no revision"),
      ...refused,
    },
  };
  app.get("/schedule/:serial", { schema }, async (request, reply) => {
    const { store, timeIsTrusted } = services;
    const { params, headers } = request;
    const revision = revisionIn(headers["if-none-match"]);
    const lookAsHost = async () => {
      await requireHost(store.db, request);
      return store.read(request.propertyId, async (snapshot) =>
        readSchedule(snapshot, await requireKeypad(findKeypadBySerial(snapshot, params.serial))),
      );
    };

    const controller = await findController(store.db, request, params.serial);
    if (controller) await finishPairing(store, controller);
    const schedule = await (controller
      ? answerPoll(services, {
          controller,
          revision,
          report: reportIn(headers[REPORT_HEADER]),
          getsTime: timeIsTrusted(),
          waitMs: waitIn(headers.prefer),
          takesCompact: headers[FORM_HEADER] === "compact",
          response: reply.raw,
        })
      : lookAsHost());

    if (timeIsTrusted()) reply.header("server-time", toIso(store.now()));
    if (!schedule && revision === null) return reply.code(409).send({ error: HELD });
    reply.header("etag", `"${schedule?.revision ?? revision}"`);
    return schedule ? reply.send(schedule) : reply.code(304).send();
  });
}

export function scheduleWriteRoutes(app: Api, store: Store): void {
  const put = {
    summary:
      "Rebuild the entries from the reservations and staff codes, under a new revision, and release a held door",
    params: serialParams,
    response: { 200: scheduleSchema, ...refused },
  };
  app.put("/schedule/:serial", { schema: put }, ({ propertyId, params }) =>
    store.write(propertyId, async (transaction) =>
      releaseDoor(transaction, await requireKeypad(findKeypadBySerial(transaction, params.serial))),
    ),
  );

  const remove = {
    summary:
      "Empty the schedule of a keypad that has no staff code, and no upcoming or active reservation",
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
