import { errorCause, isLoopback, SECOND } from "@bbac/core/protocol";
import { once } from "node:events";
import { WebSocket } from "ws";
import { z } from "zod";
import { nodeSchema, type ZwaveNode } from "./nodes";

/** The older has all that codes and schedules need. The newer adds the User Credential class. */
const SCHEMA = { oldest: 44, credentials: 49 };
const HANDSHAKE = 10 * SECOND;
const HEARTBEAT = 30 * SECOND;
/** A call waits in the driver's queue behind those for every other node. */
const LONGEST_CALL = 120 * SECOND;

const messageSchema = z.discriminatedUnion("type", [
  z.object({ type: z.literal("version"), homeId: z.number(), maxSchemaVersion: z.number() }),
  z.object({
    type: z.literal("result"),
    messageId: z.string(),
    success: z.boolean(),
    result: z.unknown().optional(),
    errorCode: z.string().optional(),
    zwaveErrorCodeName: z.string().optional(),
  }),
  z.object({ type: z.literal("event"), event: z.looseObject({ event: z.string() }) }),
]);
type Message = z.infer<typeof messageSchema>;
export type ZwaveEvent = Extract<Message, { type: "event" }>["event"];

const stateSchema = z.object({ state: z.object({ nodes: z.array(nodeSchema) }) });

/** Holds only the error's name, as the server's sentence may quote a code. */
export class ZwaveError extends Error {}

/** The socket has no sign-in, and shows codes in clear. */
export function zwaveAddress(typed: string): URL {
  const url = URL.canParse(typed.trim()) ? new URL(typed.trim()) : null;
  if (!url || !["ws:", "wss:"].includes(url.protocol)) {
    throw new Error("The Z-Wave JS server's address must look like ws://127.0.0.1:3000");
  }
  if (url.protocol === "ws:" && !isLoopback(url.hostname)) {
    throw new Error(
      "Plain ws:// would show the door codes to the network: use loopback, or wss://",
    );
  }
  return url;
}

function parse(text: string): Message | undefined {
  try {
    return messageSchema.safeParse(JSON.parse(text)).data;
  } catch {
    return undefined;
  }
}

/** One session with a Z-Wave JS server. */
export class Connection {
  homeId = 0;
  drivesCredentials = false;
  nodes: ZwaveNode[] = [];
  onEvent: (event: ZwaveEvent) => void = () => {};
  readonly closed: Promise<void>;
  private readonly calls = new Map<string, (outcome: Message | Error) => void>();
  private lastId = 0;
  private failure = "the connection was closed";

  private constructor(private readonly socket: WebSocket) {
    let heard = true;
    const heartbeat = setInterval(() => {
      if (!heard) return socket.terminate();
      heard = false;
      socket.ping();
    }, HEARTBEAT);
    socket.on("pong", () => (heard = true));
    socket.on("error", (error) => (this.failure = errorCause(error)));
    socket.on("message", (data) => {
      const message = parse(data.toString());
      if (message?.type === "event") this.onEvent(message.event);
      else if (message) this.calls.get("messageId" in message ? message.messageId : "")?.(message);
    });
    this.closed = new Promise((resolve) => {
      socket.on("close", () => {
        clearInterval(heartbeat);
        for (const settle of this.calls.values()) settle(new Error(this.failure));
        resolve();
      });
    });
  }

  static async open(url: URL): Promise<Connection> {
    const socket = new WebSocket(url, { perMessageDeflate: false, handshakeTimeout: HANDSHAKE });
    const connection = new Connection(socket);
    try {
      const [greeting] = await Promise.all([connection.reply("", HANDSHAKE), once(socket, "open")]);
      if (greeting.type !== "version" || greeting.maxSchemaVersion < SCHEMA.oldest) {
        throw new Error("it is too old: update it");
      }
      const schemaVersion = Math.min(greeting.maxSchemaVersion, SCHEMA.credentials);
      connection.homeId = greeting.homeId;
      connection.drivesCredentials = schemaVersion === SCHEMA.credentials;
      await connection.call("initialize", { schemaVersion });
      connection.nodes = stateSchema.parse(await connection.call("start_listening")).state.nodes;
      return connection;
    } catch (error) {
      connection.close();
      throw new Error(`Cannot use the Z-Wave JS server at ${url.host} (${errorCause(error)})`);
    }
  }

  async call(command: string, fields: object = {}): Promise<unknown> {
    if (this.socket.readyState !== WebSocket.OPEN) throw new Error(this.failure);
    const messageId = `${++this.lastId}`;
    this.socket.send(JSON.stringify({ messageId, command, ...fields }));
    const reply = await this.reply(messageId, LONGEST_CALL);
    if (reply.type !== "result") throw new Error("the reply is not a result");
    if (!reply.success) throw new ZwaveError(reply.zwaveErrorCodeName ?? reply.errorCode);
    return reply.result;
  }

  close(): void {
    this.socket.terminate();
  }

  /** The greeting is the reply with no id. */
  private reply(messageId: string, patience: number): Promise<Message> {
    return new Promise((resolve, reject) => {
      const timer = setTimeout(() => settle(new Error("no answer in time")), patience);
      const settle = (outcome: Message | Error) => {
        clearTimeout(timer);
        this.calls.delete(messageId);
        if (outcome instanceof Error) reject(outcome);
        else resolve(outcome);
      };
      this.calls.set(messageId, settle);
    });
  }
}
