import { errorCause, isLoopback, pairingReplySchema, type PairingReply } from "@bbac/core/protocol";
import { prepareHandOver } from "./following/retirement";
import { sendRequest, succeeded } from "./network/http";
import { SERVER_SILENCE } from "./network/serverLink";
import type { Warn } from "./output";
import { credentialFile } from "./storage/credential";
import { claimFolder, wipeFolder } from "./storage/dataFolder";

interface PairOptions {
  dataDir: string;
  server: string;
  code: string;
  onProblem?: Warn;
}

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

async function redeem(server: string, pairingCode: string): Promise<PairingReply> {
  const url = new URL(`${server}/pairing`);
  const reply = await sendRequest({ url, json: { pairingCode }, silenceMs: SERVER_SILENCE }).catch(
    (error: unknown) => {
      throw new Error(`Cannot reach ${server} (${errorCause(error)})`);
    },
  );
  const pairing = pairingReplySchema.safeParse(reply.json);
  if (succeeded(reply) && pairing.success) return pairing.data;
  throw new Error(
    REFUSALS[reply.status] ??
      `${server} answered ${reply.status}, with no pairing: check the address`,
  );
}

/** A pairing that fails leaves the folder as it was. */
export async function pair(options: PairOptions): Promise<Omit<PairingReply, "token">> {
  const server = serverAddress(options.server.trim());
  const code = options.code.trim();
  if (!code) throw new Error("Enter the pairing code that the app shows");

  const release = await claimFolder(options.dataDir);
  try {
    const handOver = await prepareHandOver(options.dataDir, options.onProblem ?? (() => {}));
    const { token, ...keypad } = await redeem(server, code);
    await handOver();
    // Wiped first, so that no crash can leave one keypad's codes under another's credential.
    await wipeFolder(options.dataDir);
    let problem = "";
    const file = credentialFile(options.dataDir, (line) => (problem = line));
    if (await file.save({ server, token, ...keypad })) return keypad;
    throw new Error(`${problem}: fix that, then pair with a new code`);
  } finally {
    await release();
  }
}
