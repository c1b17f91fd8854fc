import { errorReplySchema } from "@bbac/core";
import { z } from "zod";
import { signInRoute, signOutRoute } from "./auth/routes";
import { requireHost } from "./auth/sessions";
import { deliveryRoutes } from "./delivery/routes";
import { controllerRoutes, doorRoutes } from "./doors/routes";
import type { Api } from "./http/api";
import { ApiError } from "./http/errors";
import { keypadRoutes } from "./keypads/routes";
import { propertyRoutes } from "./property/routes";
import { reservationRoutes } from "./reservations/routes";
import { scheduleReadRoute, scheduleWriteRoutes } from "./doors/scheduleRoutes";
import type { Services } from "./services";
import type { Store } from "./store/store";
import { syncRoutes } from "./sync/routes";

function healthRoute(app: Api, store: Store): void {
  const schema = {
    summary: "Whether the database answers",
    security: [],
    response: { 200: z.object({ status: z.literal("ok") }), 503: errorReplySchema },
  };
  app.get("/health", { schema }, async () => {
    try {
      await store.db.selectFrom("hosts").select("id").limit(1).execute();
      return { status: "ok" as const };
    } catch {
      throw new ApiError(503, { code: "unavailable", message: "The database does not answer" });
    }
  });
}

export async function registerRoutes(app: Api, services: Services): Promise<void> {
  const { store } = services;
  await app.register(async (api: Api) => {
    api.decorateRequest("propertyId", "");
    api.addHook("onRequest", async (_request, reply) => {
      reply.header("cache-control", "no-store");
    });
    healthRoute(api, store);
    signInRoute(api, store);
    controllerRoutes(api, store);
    scheduleReadRoute(api, services);

    await api.register(async (hostsOnly: Api) => {
      hostsOnly.addHook("onRequest", (request) => requireHost(store.db, request));
      signOutRoute(hostsOnly, store);
      syncRoutes(hostsOnly, store);
      propertyRoutes(hostsOnly, store);
      keypadRoutes(hostsOnly, store);
      doorRoutes(hostsOnly, store);
      reservationRoutes(hostsOnly, store);
      deliveryRoutes(hostsOnly, services);
      scheduleWriteRoutes(hostsOnly, store);
    });
  });
}
