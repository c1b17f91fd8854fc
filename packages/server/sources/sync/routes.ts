import { outboxReplySchema, outboxRequestSchema, syncPageSchema } from "@bbac/core";
import { z } from "zod";
import { bearerHash } from "../auth/sessions";
import { refused, type Api } from "../http/api";
import type { Store } from "../store/store";
import { push } from "./outbox";
import { pull } from "./pull";

export function syncRoutes(app: Api, store: Store): void {
  const sync = {
    summary: "What changed since a cursor. Call again while `more`; on `reset`, start afresh",
    querystring: z.object({ since: z.string().optional() }),
    response: { 200: syncPageSchema, ...refused },
  };
  app.get("/sync", { schema: sync }, ({ propertyId, query }) =>
    store.read(propertyId, (snapshot) => pull(snapshot, query.since)),
  );

  const outbox = {
    summary: "Apply queued writes in order, each once",
    description:
      "Each result is what the direct call would answer. Once an item fails, later ones for its " +
      "target get 424; `reservation.shared` neither waits for a change nor holds one up. " +
      "An item id seen before gets its first status, with the record as it is " +
      "now, or null if that was deleted.",
    body: outboxRequestSchema,
    response: { 200: outboxReplySchema, ...refused },
  };
  app.post("/outbox", { schema: outbox }, (request) =>
    push(
      store,
      { propertyId: request.propertyId, sender: bearerHash(request) },
      request.body.items,
    ),
  );
}
