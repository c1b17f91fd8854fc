import { once } from "node:events";
import { createServer, type IncomingHttpHeaders } from "node:http";
import { text } from "node:stream/consumers";
import { listenOnLoopback } from "./ports";

export interface GatewayRequest {
  method?: string;
  url?: string;
  headers: IncomingHttpHeaders;
  body: string;
}

type GatewayReply =
  { status: number; body: string; headers?: Record<string, string> } | "hang" | "drop";

/** An HTTP gateway on loopback. By default it takes our default JSON; set `answer` for all else. */
export async function startSmsGateway() {
  const requests: GatewayRequest[] = [];
  const messages: { to: string; text: string }[] = [];
  const server = createServer(async (incoming, response) => {
    const { method, url, headers } = incoming;
    const request = { method, url, headers, body: await text(incoming) };
    requests.push(request);
    const reply = gateway.answer(request);
    if (reply === "drop") response.destroy();
    else if (reply !== "hang") response.writeHead(reply.status, reply.headers).end(reply.body);
  });
  const url = `http://127.0.0.1:${await listenOnLoopback(server)}/send`;

  const gateway = {
    url,
    env: { SMS_URL: url, SMS_ID_PATH: "id" },
    requests,
    messages,
    answer: ({ body }: GatewayRequest): GatewayReply => ({
      status: 200,
      body: JSON.stringify({ id: `sms-${messages.push(JSON.parse(body))}` }),
    }),
    async close() {
      server.close().closeAllConnections();
      await once(server, "close");
    },
  };
  return gateway;
}
