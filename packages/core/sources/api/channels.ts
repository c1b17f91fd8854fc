import { z } from "zod";
import { instantSchema } from "./scalars";

export const channelStateSchema = z.object({
  setUp: z.boolean().describe("The server has settings for this channel"),
  last: z
    .object({ at: instantSchema, error: z.string().nullable() })
    .nullable()
    .describe("How this property's latest code or test went"),
});
export type ChannelState = z.infer<typeof channelStateSchema>;

export const channelStatesSchema = z.object({ sms: channelStateSchema, email: channelStateSchema });
export type ChannelStates = z.infer<typeof channelStatesSchema>;
