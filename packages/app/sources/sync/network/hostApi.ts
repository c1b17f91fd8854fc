import {
  channelStateSchema,
  channelStatesSchema,
  deliverySchema,
  doorLogPageSchema,
  logLineSchema,
  MINUTE,
  outboxReplySchema,
  pairingCodeSchema,
  type Channel,
  type OutboxItem,
} from "@bbac/core";
import { z } from "zod";
import { pageSchema } from "../copy/page";
import { anyFaultSchema, anyRefusalSchema } from "../kinds";
import { readableItems } from "../schemas";
import { request, RequestFailure, type Call, type Endpoint } from "./request";

const query = (name: string, value: string | null | undefined) =>
  value ? `?${name}=${encodeURIComponent(value)}` : "";

const anyEventSchema = z
  .union([
    z.looseObject({ event: z.literal("fault"), reason: anyFaultSchema }),
    z.looseObject({ event: z.literal("refused"), reason: anyRefusalSchema }),
    z.unknown(),
  ])
  .pipe(logLineSchema);

export function createHostApi(
  endpointNow: () => Required<Endpoint>,
  onUnauthorized: (refusedToken: string) => void,
) {
  async function call<Reply>(details: Call<Reply>): Promise<Reply> {
    const endpoint = endpointNow();
    try {
      return await request(endpoint, details);
    } catch (error) {
      if (error instanceof RequestFailure && error.status === 401) onUnauthorized(endpoint.token);
      throw error;
    }
  }

  return {
    pull: (since: string | null) =>
      call({ method: "GET", path: `/sync${query("since", since)}`, reply: pageSchema }),
    push: (items: OutboxItem[]) =>
      call({
        method: "POST",
        path: "/outbox",
        body: { items },
        // A full batch on a poor connection must still fit.
        timeout: items.length > 10 ? MINUTE : undefined,
        reply: outboxReplySchema,
      }),
    send: (id: string, channels: Channel[], key: string) =>
      call({
        method: "POST",
        path: `/reservations/${id}/send`,
        body: { channels },
        headers: { "Idempotency-Key": key },
        // The server waits for its gateways.
        timeout: MINUTE,
        reply: z.object({ deliveries: readableItems(deliverySchema) }),
      }),
    createPairingCode: (keypadId: string) =>
      call({ method: "POST", path: `/keypads/${keypadId}/pairing`, reply: pairingCodeSchema }),
    voidPairingCode: (keypadId: string, expiresAt: string) =>
      call({
        method: "DELETE",
        path: `/keypads/${keypadId}/pairing/code${query("expiresAt", expiresAt)}`,
        reply: z.json(),
      }),
    retireController: (keypadId: string) =>
      call({ method: "DELETE", path: `/keypads/${keypadId}/pairing`, reply: z.json() }),
    liftLockout: (keypadId: string) =>
      call({ method: "DELETE", path: `/keypads/${keypadId}/lockout`, reply: z.json() }),
    releaseDoor: (serial: string) =>
      call({ method: "PUT", path: `/schedule/${encodeURIComponent(serial)}`, reply: z.json() }),
    confirmDisconnected: (keypadId: string) =>
      call({ method: "DELETE", path: `/keypads/${keypadId}/retired`, reply: z.json() }),
    refreshCalendar: (id: string) =>
      call({ method: "POST", path: `/calendars/${id}/refresh`, timeout: MINUTE, reply: z.json() }),

    fetchChannels: () => call({ method: "GET", path: "/channels", reply: channelStatesSchema }),
    sendTest: (channel: Channel) =>
      call({ method: "POST", path: `/channels/${channel}/test`, reply: channelStateSchema }),
    fetchDoorLog: (keypadId: string, before?: string) =>
      call({
        method: "GET",
        path: `/keypads/${keypadId}/events${query("before", before)}`,
        reply: doorLogPageSchema.extend({ events: readableItems(anyEventSchema) }),
      }),
  };
}

export type HostApi = ReturnType<typeof createHostApi>;
