import {
  doorEventUploadSchema,
  doorLogPageSchema,
  instantSchema,
  lockReportSchema,
  MINUTE,
  pairingCodeSchema,
  pairingReplySchema,
  pairingRequestSchema,
  refusal,
} from "@bbac/core";
import type { FastifyRequest } from "fastify";
import { z } from "zod";
import { idParams, noContent, refused, serialParams, type Api } from "../http/api";
import { enforce } from "../http/errors";
import { limitGuesses } from "../http/guessLimit";
import { reviseSchedule } from "../schedule/revisions";
import { findKeypad, requireKeypad } from "../store/keypadRows";
import type { Store } from "../store/store";
import { findController, notThisKeypad, type Controller } from "./controllers";
import { takeLockReport } from "./lockReports";
import { logDeed, readLog } from "./log";
import {
  badPairingCode,
  findKeypadToPair,
  finishPairing,
  issuePairingCode,
  pair,
  voidPairingCode,
} from "./pairing";
import { noteDisconnected, retireController } from "./retired";
import { saysWiped, takeUpload } from "./upload";

/** What a controller calls, besides its poll. */
export function controllerRoutes(app: Api, store: Store): void {
  const guard = limitGuesses(app, { max: 20, timeWindow: MINUTE });
  const redeem = {
    summary: "Redeem a pairing code, which retires the keypad's earlier credential",
    description: "With `twoStep`, that happens at the new credential's first call.",
    security: [],
    body: pairingRequestSchema,
    response: { 200: pairingReplySchema, ...refused },
  };
  app.post("/pairing", { schema: redeem }, async (request) => {
    const { pairingCode } = request.body;
    const keypad = await guard(request, () => findKeypadToPair(store, pairingCode));
    if (!keypad) throw badPairingCode();
    return store.write(keypad.propertyId, (transaction) => pair(transaction, keypad, request.body));
  });

  app.decorateRequest("controller");
  async function onRequest(request: FastifyRequest<{ Params: { serial: string } }>) {
    const controller = await findController(store.db, request, request.params.serial);
    if (!controller) throw notThisKeypad();
    request.setDecorator("controller", controller);
  }

  app.post("/schedule/:serial/lock", {
    schema: {
      summary: "Say what a lock has been read to hold. Each report replaces the one before",
      security: [{ controller: [] }],
      params: serialParams,
      body: lockReportSchema,
      response: { 204: noContent, ...refused },
    },
    onRequest,
    async handler(request, reply) {
      const controller = request.getDecorator<Controller>("controller");
      await finishPairing(store, controller);
      await takeLockReport(store, controller, request.body);
      return reply.code(204).send();
    },
  });

  app.post("/schedule/:serial/events", {
    schema: {
      summary: "Upload the door's log, oldest first. An id seen before is ignored",
      description: "A retired controller may upload until it has sent its `wiped` event.",
      security: [{ controller: [] }],
      params: serialParams,
      body: doorEventUploadSchema,
      response: { 204: noContent, ...refused },
    },
    onRequest,
    async handler(request, reply) {
      const controller = request.getDecorator<Controller>("controller");
      const { events } = request.body;
      // A credential that only takes its leave must not retire a controller that works.
      if (!saysWiped(events)) await finishPairing(store, controller);
      await store.write(controller.propertyId, (transaction) =>
        takeUpload(transaction, controller, events),
      );
      return reply.code(204).send();
    },
  });
}

/** What a host asks of a keypad's door. */
export function doorRoutes(app: Api, store: Store): void {
  const issue = {
    summary: "Get a single-use pairing code, good for 10 minutes",
    params: idParams,
    response: { 200: pairingCodeSchema, ...refused },
  };
  app.post("/keypads/:id/pairing", { schema: issue }, ({ propertyId, params }) =>
    store.write(propertyId, (transaction) => issuePairingCode(transaction, params.id)),
  );

  const withdraw = {
    summary: "Void the keypad's pairing code. Its controller stays paired",
    params: idParams,
    querystring: z.object({
      expiresAt: instantSchema
        .optional()
        .describe("Void it only if it is the one that expires then"),
    }),
    response: { 204: noContent, ...refused },
  };
  app.delete("/keypads/:id/pairing/code", { schema: withdraw }, async (request, reply) => {
    const { propertyId, params, query } = request;
    await store.write(propertyId, (transaction) =>
      voidPairingCode(transaction, params.id, query.expiresAt),
    );
    return reply.code(204).send();
  });

  const retire = {
    summary: "Retire the keypad's controller, which wipes its codes when it next connects",
    params: idParams,
    response: { 204: noContent, ...refused },
  };
  app.delete("/keypads/:id/pairing", { schema: retire }, async ({ propertyId, params }, reply) => {
    await store.write(propertyId, async (transaction) =>
      retireController(transaction, await requireKeypad(findKeypad(transaction, params.id))),
    );
    return reply.code(204).send();
  });

  const disconnected = {
    summary: "Say that the retired controllers of a keypad, deleted or not, are disconnected",
    params: idParams,
    response: { 204: noContent, ...refused },
  };
  app.delete("/keypads/:id/retired", { schema: disconnected }, async (request, reply) => {
    const { propertyId, params } = request;
    await store.write(propertyId, (transaction) => noteDisconnected(transaction, params.id));
    return reply.code(204).send();
  });

  const before = z.string().regex(/^\d{1,15}-\d{1,15}$/, "Expected `next` of an earlier page");
  const log = {
    summary: "The door's log, newest first",
    params: idParams,
    querystring: z.object({ before: before.optional() }),
    response: { 200: doorLogPageSchema, ...refused },
  };
  app.get("/keypads/:id/events", { schema: log }, ({ propertyId, params, query }) =>
    store.read(propertyId, async (snapshot) => {
      await requireKeypad(findKeypad(snapshot, params.id));
      return readLog(snapshot, params.id, query.before);
    }),
  );

  const lift = {
    summary: "Lift a lockout, which shows until the door has confirmed that",
    params: idParams,
    response: { 204: noContent, ...refused },
  };
  app.delete("/keypads/:id/lockout", { schema: lift }, async ({ propertyId, params }, reply) => {
    await store.write(propertyId, async (transaction) => {
      const keypad = await requireKeypad(findKeypad(transaction, params.id));
      enforce(keypad.lockCheckedAt === null ? null : refusal("lockout_is_locks"));
      await reviseSchedule(transaction, await logDeed(transaction, keypad, "lifted"), {
        liftSequence: keypad.controllerHash === null ? null : keypad.sequence + 1,
        lockoutClearedAt: transaction.now,
      });
    });
    return reply.code(204).send();
  });
}
