import { staffCodePutSchema, staffCodeSchema } from "@bbac/core";
import { idParams, noContent, refusedWrite, versionQuery, type Api } from "../http/api";
import type { Store } from "../store/store";
import { deleteStaffCode, putStaffCode } from "./writes";

export function staffCodeRoutes(app: Api, store: Store): void {
  const refusals = refusedWrite(staffCodeSchema);
  app.put("/staff-codes/:id", {
    schema: {
      summary: "Create a staff code (version 0) or edit it",
      description: "`validFrom` or `validUntil` that is left out stays as it is.",
      params: idParams,
      body: staffCodePutSchema,
      response: { 200: staffCodeSchema, 201: staffCodeSchema, ...refusals },
    },
    async handler({ propertyId, params, body }, reply) {
      const stored = await store.write(propertyId, (it) => putStaffCode(it, params.id, body));
      return reply.code(stored.version === 1 ? 201 : 200).send(stored);
    },
  });

  app.delete("/staff-codes/:id", {
    schema: {
      summary: "Delete a staff code, and take it off its doors",
      params: idParams,
      querystring: versionQuery,
      response: { 204: noContent, ...refusals },
    },
    async handler({ propertyId, params, query }, reply) {
      await store.write(propertyId, (it) => deleteStaffCode(it, params.id, query.version));
      return reply.code(204).send();
    },
  });
}
