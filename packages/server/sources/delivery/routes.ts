import {
  channelSchema,
  channelStateSchema,
  channelStatesSchema,
  sendReplySchema,
  sendRequestSchema,
} from "@bbac/core";
import { z } from "zod";
import { idParams, refused, type Api } from "../http/api";
import { digest, newToken } from "../secrets";
import type { SendServices } from "./attempt";
import { channelState, sendTest } from "./channels";
import { sendCode } from "./send";

export function deliveryRoutes(app: Api, services: SendServices): void {
  const schema = {
    summary: "Send the code to the guest, at most five times an hour",
    params: idParams,
    headers: z.looseObject({
      "idempotency-key": z.string().optional().describe("A repeat gets the first one's deliveries"),
    }),
    body: sendRequestSchema,
    response: { 200: sendReplySchema, ...refused },
  };
  app.post("/reservations/:id/send", { schema }, async ({ propertyId, params, headers, body }) => ({
    deliveries: await sendCode(services, propertyId, {
      reservationId: params.id,
      channels: body.channels,
      sendKey: digest(headers["idempotency-key"] || newToken()),
    }),
  }));

  app.get("/channels", {
    schema: {
      summary: "Whether SMS and email are set up, and how each last went",
      response: { 200: channelStatesSchema, ...refused },
    },
    handler: ({ propertyId }) =>
      services.store.read(propertyId, async (snapshot) => ({
        sms: await channelState(snapshot, services.senders, "sms"),
        email: await channelState(snapshot, services.senders, "email"),
      })),
  });

  app.post("/channels/:channel/test", {
    schema: {
      summary: "Send a test to the host's own address or number, at most five times an hour",
      params: z.object({ channel: channelSchema }),
      response: { 200: channelStateSchema, ...refused },
    },
    handler: ({ propertyId, params }) => sendTest(services, propertyId, params.channel),
  });
}
