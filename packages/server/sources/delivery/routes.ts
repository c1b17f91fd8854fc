import { sendReplySchema, sendRequestSchema } from "@bbac/core";
import { z } from "zod";
import { idParams, refused, type Api } from "../http/api";
import { digest, newToken } from "../secrets";
import { sendCode, type SendServices } from "./send";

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
}
