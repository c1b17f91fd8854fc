import * as SecureStore from "expo-secure-store";

export type Secret = "session" | "retiredTokens";

// Kept out of backups, so that a restored phone has to sign in again.
const OPTIONS = { keychainAccessible: SecureStore.WHEN_UNLOCKED_THIS_DEVICE_ONLY };

/** The only place for a token. */
export const vault = {
  read: (name: Secret): Promise<string | null> => SecureStore.getItemAsync(`bbac.${name}`, OPTIONS),
  write: (name: Secret, value: string): Promise<void> =>
    SecureStore.setItemAsync(`bbac.${name}`, value, OPTIONS),
  clear: (name: Secret): Promise<void> => SecureStore.deleteItemAsync(`bbac.${name}`, OPTIONS),
};
