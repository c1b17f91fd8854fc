import { SECOND } from "@bbac/core";
import { z } from "zod";
import { request, RequestFailure } from "@/sync/network/request";
import { shareRuns, takeTurns } from "@/sync/turns";
import { vault } from "./vault";

// A token that was signed out is kept, with its address, until its server has ended it.

const RETRY_AFTER = 10 * SECOND;
/** A keychain's value should stay under 2 KB. Only servers that are gone for good leave so many. */
const MOST_TOKENS = 10;

const retiredSchema = z.object({ serverUrl: z.string(), token: z.string() });
type Retired = z.infer<typeof retiredSchema>;
const storedSchema = z.object({ format: z.literal(1), tokens: z.array(retiredSchema) });

const inTurn = takeTurns();
/** The list, while the vault has no room for it. */
let unsaved: Retired[] | null = null;
let retry: ReturnType<typeof setTimeout> | undefined;

async function read(): Promise<Retired[]> {
  try {
    return (
      unsaved ?? storedSchema.parse(JSON.parse((await vault.read("retiredTokens")) ?? "")).tokens
    );
  } catch {
    return [];
  }
}

const update = (change: (tokens: Retired[]) => Retired[]) =>
  inTurn(async () => {
    const tokens = change(await read()).slice(-MOST_TOKENS);
    const stored =
      tokens.length > 0
        ? vault.write("retiredTokens", JSON.stringify({ format: 1, tokens }))
        : vault.clear("retiredTokens");
    unsaved = await stored.then(
      () => null,
      () => tokens,
    );
    return tokens;
  });

export const retireToken = ({ serverUrl, token }: Retired) =>
  update((tokens) => [...tokens, { serverUrl, token }]);

/** A proxy's 401 says nothing of the token. */
const end = (retired: Retired): Promise<boolean> =>
  request({ ...retired, fetch }, { method: "DELETE", path: "/auth/session", reply: z.null() }).then(
    () => true,
    (error: unknown) => error instanceof RequestFailure && error.status === 401 && error.answered,
  );

/** Goes on trying for as long as the app is open. It never rejects. */
export const endRetiredTokens = shareRuns(async () => {
  clearTimeout(retry);
  const retired = await inTurn(read);
  if (retired.length === 0) return;
  const ended = await Promise.all(retired.map(async (it) => ((await end(it)) ? it.token : null)));
  const left = await update((tokens) => tokens.filter(({ token }) => !ended.includes(token)));
  if (left.length > 0) retry = setTimeout(() => void endRetiredTokens(), RETRY_AFTER);
});
