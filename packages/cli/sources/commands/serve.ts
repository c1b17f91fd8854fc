import { openServerTime } from "@bbac/controller";
import { SECOND } from "@bbac/core/protocol";
import { startServer } from "@bbac/server";
import { readFileSync } from "node:fs";
import { WEB_ROOT } from "../builtFiles";
import { explainPort } from "../listening";
import { stopRequested } from "../shutdown";

const CHECK_TIME_EVERY = 15 * SECOND;

interface ServeOptions {
  data: string;
  port: number;
  host: string;
  tlsCert?: string;
  tlsKey?: string;
  behindProxy: boolean;
  privateCalendars: boolean;
  rtc: boolean;
}

function readPem(file: string): string {
  const pem = readFileSync(file, "utf8");
  // Node takes an empty file for none, and would then fail every handshake.
  if (!pem.includes("-----BEGIN ")) throw new Error(`${file} is not a PEM file`);
  return pem;
}

function readTls({ tlsCert, tlsKey }: ServeOptions) {
  if (!tlsCert && !tlsKey) return undefined;
  if (!tlsCert || !tlsKey) throw new Error("Give both --tls-cert and --tls-key");
  return { cert: readPem(tlsCert), key: readPem(tlsKey) };
}

export async function serve(options: ServeOptions): Promise<void> {
  const stop = stopRequested();
  const time = await openServerTime({
    dataDir: options.data,
    rtc: options.rtc,
    warn: console.error,
  });
  const server = await startServer({
    dataDir: options.data,
    host: options.host,
    port: options.port,
    tls: readTls(options),
    behindProxy: options.behindProxy,
    privateCalendars: options.privateCalendars,
    env: process.env,
    webRoot: WEB_ROOT,
    now: time.now,
    timeIsTrusted: time.timeIsTrusted,
  }).catch(explainPort);
  await time.check();
  const checking = setInterval(time.check, CHECK_TIME_EVERY);
  console.log(`Serving on ${server.url}`);
  await stop;
  clearInterval(checking);
  await server.close();
}
