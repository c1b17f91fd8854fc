import { errorCause, isLoopback, pairingReplySchema, type PairingReply } from "@bbac/core/protocol";
import { realEnvironment } from "./environment";
import { prepareHandOver } from "./following/retirement";
import { sendRequest, succeeded } from "./network/http";
import { isRetirement, SERVER_SILENCE, ServerLink } from "./network/serverLink";
import type { Warn } from "./output";
import { credentialFile, type Credential } from "./storage/credential";
import { claimFolder, wipeFolder } from "./storage/dataFolder";

interface PairOptions {
  dataDir: string;
  server: string;
  code: string;
  device?: "lock";
  /** Runs once the keypad is known, while its old controller still works. Throwing refuses it. */
  prepare?: (keypad: Omit<PairingReply, "token">) => Promise<void>;
  onProblem?: Warn;
}

const FIRST_CALL_TRIES = 3;

const REFUSALS: Record<number, string> = {
  401: "That pairing code is wrong, used or too old: get a new one in the app",
  429: "Too many pairing tries: wait a few minutes, then try again",
};

/** Without a trailing slash. A path is kept, for a server behind a proxy. */
function serverAddress(typed: string): string {
  const url = URL.canParse(typed) ? new URL(typed) : null;
  if (!url || !["http:", "https:"].includes(url.protocol) || url.username || url.password) {
    throw new Error("The server's address must look like https://doors.example.com");
  }
  if (url.protocol === "http:" && !isLoopback(url.hostname)) {
    throw new Error("Plain HTTP would show the door codes to the network: use an https:// address");
  }
  return url.origin + url.pathname.replace(/\/+$/, "");
}

async function redeem(server: string, pairingCode: string, device?: "lock"): Promise<PairingReply> {
  const url = new URL(`${server}/pairing`);
  const json = { pairingCode, twoStep: true, device };
  const reply = await sendRequest({ url, json, silenceMs: SERVER_SILENCE }).catch(
    (error: unknown) => {
      throw new Error(
        `Cannot reach ${server} (${errorCause(error)}). Nothing has changed: try again`,
      );
    },
  );
  const pairing = pairingReplySchema.safeParse(reply.json);
  if (succeeded(reply) && pairing.success) return pairing.data;
  throw new Error(
    REFUSALS[reply.status] ??
      `${server} answered ${reply.status}, with no pairing: check the address`,
  );
}

async function storeCredential(dataDir: string, credential: Credential): Promise<void> {
  let problem = "";
  if (await credentialFile(dataDir, (line) => (problem = line)).save(credential)) return;
  throw new Error(`${problem}: fix that, then pair again`);
}

/** A credential takes over at its first call. An empty upload is one that fetches no codes. */
async function takeOver(credential: Credential): Promise<void> {
  const link = new ServerLink(credential, realEnvironment(), new AbortController().signal);
  for (let failures = 0; failures < FIRST_CALL_TRIES; failures++) {
    if (failures > 0) await link.backOff(failures - 1);
    const reply = await link
      .call("/events", { json: { events: [] }, silenceMs: SERVER_SILENCE })
      .catch(() => null);
    if (reply?.status === 204) return;
    if (reply && isRetirement(reply)) throw new Error(REFUSALS[401]);
  }
  throw new Error(
    `${credential.server} has not confirmed the pairing. ` +
      "The credential is stored: start the controller within 10 minutes, or pair again",
  );
}

/** Until the server's reply is here, the folder and the keypad's old controller stay as they were. */
export async function pair(options: PairOptions): Promise<Omit<PairingReply, "token">> {
  const server = serverAddress(options.server.trim());
  const code = options.code.trim();
  if (!code) throw new Error("Enter the pairing code that the app shows");

  const release = await claimFolder(options.dataDir);
  try {
    const handOver = await prepareHandOver(options.dataDir, options.onProblem ?? (() => {}));
    const { token, ...keypad } = await redeem(server, code, options.device);
    await options.prepare?.(keypad);
    const credential = { server, token, ...keypad };
    // Wiped first, so that no crash can leave one keypad's codes under another's credential.
    await wipeFolder(options.dataDir);
    await storeCredential(options.dataDir, credential);
    // The old credential's `wiped` counts only once it has been retired.
    await takeOver(credential).finally(handOver);
    return keypad;
  } finally {
    await release();
  }
}
