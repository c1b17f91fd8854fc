import { hostSchema } from "@bbac/core";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { z } from "zod";
import { vault } from "./vault";

const LAST_SIGN_IN = "bbac/lastSignIn";

const format = z.literal(1);
// The address is kept with the token, so that a token never goes to another server.
const sessionSchema = z.object({
  format,
  serverUrl: z.string(),
  token: z.string(),
  host: hostSchema,
});
const lastSignInSchema = z.object({
  format,
  serverUrl: z.string(),
  email: z.string(),
  hostId: z.string().optional(),
});

export type Session = Omit<z.infer<typeof sessionSchema>, "format">;

export async function readStoredSession() {
  const lastSignIn = await AsyncStorage.getItem(LAST_SIGN_IN);
  if (lastSignIn === null) {
    // A first launch. The keychain of iOS outlives an uninstall, and may hold an old token.
    await vault.clear("session");
    return { session: null, last: null };
  }
  const session = await vault.read("session");
  return {
    session: session === null ? null : sessionSchema.parse(JSON.parse(session)),
    last: lastSignInSchema.parse(JSON.parse(lastSignIn)),
  };
}

export async function storeSession(session: Session): Promise<void> {
  const last = JSON.stringify({
    format: 1,
    serverUrl: session.serverUrl,
    email: session.host.email,
    hostId: session.host.id,
  });
  await vault.write("session", JSON.stringify({ format: 1, ...session }));
  // Signing in again, as after a restore, must not need room on a full device.
  if ((await AsyncStorage.getItem(LAST_SIGN_IN)) === last) return;
  await AsyncStorage.setItem(LAST_SIGN_IN, last);
}
