import { z } from "zod";
import { ZwaveError } from "./connection";

export type Call = (command: string, fields: object) => Promise<unknown>;

const responseSchema = z.object({ response: z.unknown().optional() });

/** The calls to one node. */
export class NodeCalls {
  constructor(
    private readonly call: Call,
    private readonly nodeId: number,
  ) {}

  command(command: string, fields: object = {}): Promise<unknown> {
    return this.call(command, { nodeId: this.nodeId, ...fields });
  }

  /** The driver gives nothing when the node stays silent, so a schema that needs more throws. */
  async read<Answer>(
    schema: z.ZodType<Answer>,
    commandClass: number,
    methodName: string,
    ...args: unknown[]
  ): Promise<Answer> {
    const result = await this.command("endpoint.invoke_cc_api", { commandClass, methodName, args });
    const answer = schema.safeParse(responseSchema.parse(result).response);
    if (!answer.success) throw new Error("no answer");
    return answer.data;
  }

  async write(commandClass: number, methodName: string, ...args: unknown[]): Promise<void> {
    await this.read(z.unknown(), commandClass, methodName, ...args).catch(unlessRefused);
  }
}

/** What the driver will not send is a refusal like the lock's own: the next read shows it. */
export function unlessRefused(error: unknown): void {
  if (!(error instanceof ZwaveError && error.message === "Argument_Invalid")) throw error;
}
