import * as core from "@bbac/core";
import swagger from "@fastify/swagger";
import { jsonSchemaTransform, jsonSchemaTransformObject } from "fastify-type-provider-zod";
import { z } from "zod";
import { createApp } from "./http/app";
import { registerRoutes } from "./routes";
import type { Services } from "./services";

const NAMED_SCHEMAS = {
  Error: core.errorReplySchema,
  Property: core.propertySchema,
  Keypad: core.keypadSchema,
  Guest: core.guestSchema,
  Reservation: core.reservationSchema,
  Delivery: core.deliverySchema,
  Calendar: core.calendarSchema,
  CalendarEvent: core.calendarEventSchema,
  Schedule: core.scheduleSchema,
  DoorEvent: core.doorEventSchema,
  Id: core.idSchema,
  Instant: core.instantSchema,
};

/** The API's description, made from the schemas of its routes. */
export async function openApiDocument(): Promise<object> {
  // The global registry, as that is where the schemas keep their descriptions.
  for (const [id, schema] of Object.entries(NAMED_SCHEMAS)) z.globalRegistry.add(schema, { id });

  const app = await createApp({ log: false });
  const bearer = { type: "http", scheme: "bearer" } as const;
  await app.register(swagger, {
    transform: jsonSchemaTransform,
    transformObject: jsonSchemaTransformObject,
    openapi: {
      openapi: "3.1.0",
      info: {
        title: "Bed Breakfast Access Control",
        version: "1",
        description:
          "`version` in a request is the version that the change is based on, and 0 creates. " +
          "Unknown and read-only fields are ignored; an optional field that is left out stays as " +
          "it is. Refusals: 400 malformed, 401 no valid credential, 404 no such record in this " +
          "property, 409 version conflict, 410 retired controller, 413 too large, 415 not JSON, " +
          "422 refused by a rule, 429 too many (see `Retry-After`).",
      },
      security: [{ host: [] }],
      components: {
        securitySchemes: {
          host: { ...bearer, description: "From `POST /auth/session`" },
          controller: { ...bearer, description: "From `POST /pairing`" },
        },
      },
    },
  });
  // No handler runs, so none needs its services.
  await registerRoutes(app, {} as Services);
  await app.ready();
  return app.swagger();
}
