import {
  calendarEventSchema,
  calendarPutSchema,
  calendarSchema,
  eventAnswerPutSchema,
} from "@bbac/core";
import { idParams, noContent, refused, refusedWrite, versionQuery, type Api } from "../http/api";
import { notFound } from "../http/errors";
import { findCalendar, toCalendar } from "../store/calendarRows";
import { refreshCalendar, type CalendarServices } from "./refresh";
import { answerEvent, deleteCalendar, putCalendar } from "./writes";

export function calendarRoutes(app: Api, services: CalendarServices): void {
  const { store } = services;
  const refusals = refusedWrite(calendarSchema);

  app.put("/calendars/:id", {
    schema: {
      summary: "Give a room a calendar (version 0), or edit it. It is read within a minute",
      params: idParams,
      body: calendarPutSchema,
      response: { 200: calendarSchema, 201: calendarSchema, ...refusals },
    },
    async handler({ propertyId, params, body }, reply) {
      const stored = await store.write(propertyId, (it) => putCalendar(it, params.id, body));
      return reply.code(stored.version === 1 ? 201 : 200).send(stored);
    },
  });

  app.delete("/calendars/:id", {
    schema: {
      summary: "Delete a calendar and its events. Every stay remains",
      params: idParams,
      querystring: versionQuery,
      response: { 204: noContent, ...refusals },
    },
    async handler({ propertyId, params, query }, reply) {
      await store.write(propertyId, (it) => deleteCalendar(it, params.id, query.version));
      return reply.code(204).send();
    },
  });

  app.post("/calendars/:id/refresh", {
    schema: {
      summary: "Fetch a calendar now. It answers once the result is stored, good or bad",
      params: idParams,
      response: { 200: calendarSchema, ...refused },
    },
    async handler({ propertyId, params }) {
      async function stored() {
        const row = await store.read(propertyId, (it) => findCalendar(it, params.id));
        if (!row) throw notFound("calendar");
        return row;
      }
      await refreshCalendar(services, await stored());
      return toCalendar(await stored());
    },
  });

  app.put("/calendar-events/:id", {
    schema: {
      summary: "Dismiss a proposal, or keep a stay whose event has moved or gone",
      description: "`answered` repeats the event as the host saw it, so that a later change shows.",
      params: idParams,
      body: eventAnswerPutSchema,
      response: { 200: calendarEventSchema, ...refusedWrite(calendarEventSchema) },
    },
    handler: ({ propertyId, params, body }) =>
      store.write(propertyId, (it) => answerEvent(it, params.id, body)),
  });
}
