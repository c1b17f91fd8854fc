import { signInRoute, signOutRoute } from "./auth/routes";
import { requireHost } from "./auth/sessions";
import { calendarRoutes } from "./calendars/routes";
import { deliveryRoutes } from "./delivery/routes";
import { controllerRoutes, doorRoutes } from "./doors/routes";
import { scheduleReadRoute, scheduleWriteRoutes } from "./doors/scheduleRoutes";
import { healthRoute } from "./health";
import type { Api } from "./http/api";
import { keypadRoutes } from "./keypads/routes";
import { propertyRoutes } from "./property/routes";
import { reservationRoutes } from "./reservations/routes";
import type { Services } from "./services";
import { staffCodeRoutes } from "./staff/routes";
import { syncRoutes } from "./sync/routes";

export async function registerRoutes(app: Api, services: Services): Promise<void> {
  const { store } = services;
  await app.register(async (api: Api) => {
    api.decorateRequest("propertyId", "");
    api.addHook("onRequest", async (_request, reply) => {
      reply.header("cache-control", "no-store");
    });
    healthRoute(api, services.health);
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
      staffCodeRoutes(hostsOnly, store);
      calendarRoutes(hostsOnly, services);
      deliveryRoutes(hostsOnly, services);
      scheduleWriteRoutes(hostsOnly, store);
    });
  });
}
