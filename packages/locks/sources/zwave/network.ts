import { LastingProblem, pause, retryDelay, type Warn } from "@bbac/controller/parts";
import { errorText } from "@bbac/core/protocol";
import { addAbortListener } from "node:events";
import type { LockNews } from "../keeping/lock";
import { Connection } from "./connection";
import { newsReader } from "./news";
import type { Call } from "./nodeCalls";
import { isSameLock, type Profile } from "./profile";

/** The Z-Wave JS server, connected to again whenever it is lost. */
export class Network {
  private connection: Connection | null = null;
  private readonly listeners = new Map<
    number,
    { read: ReturnType<typeof newsReader>; hear(news: LockNews): void }
  >();
  private endFirstTry = () => {};
  private readonly firstTry = new Promise<void>((resolve) => (this.endFirstTry = resolve));

  constructor(
    private readonly url: URL,
    private readonly warn: Warn,
  ) {}

  /** The calls to one lock, which never reach another device that has been given its number. */
  attach(profile: Profile, hear: (news: LockNews) => void): Call {
    this.listeners.set(profile.nodeId, { read: newsReader(), hear });
    return async (command, fields) => {
      await this.firstTry;
      if (!this.connection) throw new Error("no connection to the Z-Wave JS server");
      if (!isSameLock(profile, this.connection)) throw new Error("it is not on this network");
      return this.connection.call(command, fields);
    };
  }

  async maintain(signal: AbortSignal): Promise<void> {
    const problem = new LastingProblem(this.warn);
    addAbortListener(signal, () => {
      this.endFirstTry();
      this.connection?.close();
    });
    for (let failures = 0, first = true; !signal.aborted; first = false) {
      try {
        const connection = await Connection.open(this.url);
        if (signal.aborted) return connection.close();
        problem.end("The Z-Wave JS server is back");
        failures = 0;
        await this.use(connection, first);
      } catch (error) {
        problem.raise(`${errorText(error)}; still trying`);
        this.endFirstTry();
      }
      await pause(retryDelay(failures++, Math.random()), signal);
    }
  }

  private async use(connection: Connection, first: boolean): Promise<void> {
    const doubtAll = () => this.listeners.forEach(({ hear }) => hear({ is: "inDoubt" }));
    connection.onEvent = (event) => {
      const listener = this.listeners.get(Number(event.nodeId));
      const news = listener?.read(event);
      if (news) listener?.hear(news);
    };
    this.connection = connection;
    this.endFirstTry();
    if (!first) doubtAll();
    await connection.closed;
    this.connection = null;
    doubtAll();
  }
}
