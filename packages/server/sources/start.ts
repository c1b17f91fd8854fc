import { errorText, isLoopback } from "@bbac/core";
import { createSecureContext } from "node:tls";
import { openDatabase, type DataOptions } from "./database/open";
import { emailSender } from "./delivery/email";
import { smsSender } from "./delivery/sms";
import { serve, type RunningServer, type ServeOptions } from "./serve";

export type ServerOptions = DataOptions & Partial<ServeOptions>;

function checkExposure(host: string, { tls, behindProxy }: ServerOptions): void {
  if (!tls && !behindProxy && !isLoopback(host)) {
    throw new Error(
      `Serving on ${host} needs TLS: give --tls-cert and --tls-key, or --behind-proxy if a proxy does it`,
    );
  }
  try {
    if (tls) createSecureContext(tls);
  } catch (error) {
    throw new Error(`Cannot use the TLS certificate and key: ${errorText(error)}`);
  }
}

export async function startServer(options: ServerOptions): Promise<RunningServer> {
  const { host = "127.0.0.1", port = 8080, env } = options;
  checkExposure(host, options);
  const senders = { sms: smsSender(env), email: emailSender(env) };
  const database = await openDatabase(options, { toServe: true });
  try {
    return await serve(database, senders, { ...options, host, port });
  } catch (error) {
    await database.close();
    throw new Error(`Cannot serve on ${host}:${port}: ${errorText(error)}`, { cause: error });
  }
}
