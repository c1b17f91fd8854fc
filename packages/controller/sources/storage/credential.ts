import { existsSync } from "node:fs";
import { pairingReplySchema } from "@bbac/core/protocol";
import { z } from "zod";
import type { Warn } from "../output";
import { pathOf } from "./dataFolder";
import { StateFile } from "./stateFile";

const credentialSchema = pairingReplySchema.extend({ server: z.url() });
export type Credential = z.infer<typeof credentialSchema>;

const FORMAT = { name: "credential", schema: credentialSchema, migrations: [] } as const;

export const credentialFile = (dataDir: string, warn: Warn): StateFile<Credential> =>
  new StateFile(dataDir, FORMAT, warn);

export const isPaired = (dataDir: string): boolean => existsSync(pathOf(dataDir, "credential"));

export async function loadCredential(dataDir: string, warn: Warn): Promise<Credential> {
  const stored = await credentialFile(dataDir, warn).read();
  if (typeof stored === "object") return stored;
  const state = stored === "missing" ? "is not paired" : "has a credential that cannot be read";
  throw new Error(`${dataDir} ${state}: get a pairing code in the app, then run "bbac pair"`);
}
