import {
  reservationCancelSchema,
  reservationSchema,
  reservationWriteSchema,
  sharedSchema,
} from "@bbac/core";
import { z } from "zod";
import { idParams, noContent, refused, refusedWrite, versionQuery, type Api } from "../http/api";
import { parse } from "../http/errors";
import type { Store } from "../store/store";
import { noteShared } from "./handovers";
import { deleteReservation, parseReservationPut, putReservation } from "./writes";

export function reservationRoutes(app: Api, store: Store): void {
  app.put("/reservations/:id", {
    schema: {
      summary: "Create a reservation (version 0), edit it or cancel it",
      params: idParams,
      body: z.union([reservationWriteSchema, reservationCancelSchema]),
      response: {
        200: reservationSchema,
        201: reservationSchema,
        ...refusedWrite(reservationSchema),
      },
    },
    // The handler parses, to learn which half of the union was meant.
    validatorCompiler: () => () => true,
    async handler({ propertyId, params, body }, reply) {
      const { id } = parse(idParams, params);
      const input = parseReservationPut(body);
      const reservation = await store.write(propertyId, (transaction) =>
        putReservation(transaction, id, input),
      );
      return reply.code(reservation.version === 1 ? 201 : 200).send(reservation);
    },
  });

  const shared = {
    summary: "Record what the host has passed on to the guest by hand. The version stays",
    params: idParams,
    body: sharedSchema,
    response: { 200: reservationSchema, ...refused },
  };
  app.post("/reservations/:id/shared", { schema: shared }, ({ propertyId, params, body }) =>
    store.write(propertyId, (transaction) => noteShared(transaction, params.id, body)),
  );

  app.delete("/reservations/:id", {
    schema: {
      summary: "Delete a past or cancelled reservation, with its guest and deliveries",
      params: idParams,
      querystring: versionQuery,
      response: { 204: noContent, ...refusedWrite(reservationSchema) },
    },
    async handler({ propertyId, params, query }, reply) {
      await store.write(propertyId, (transaction) =>
        deleteReservation(transaction, params.id, query.version),
      );
      return reply.code(204).send();
    },
  });
}
