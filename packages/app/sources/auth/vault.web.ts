import type * as phone from "./vault";

/** A browser has no keychain. Only pages from the server's own origin can read this. */
export const vault: typeof phone.vault = {
  read: async (name) => localStorage.getItem(`bbac.${name}`),
  write: async (name, value) => localStorage.setItem(`bbac.${name}`, value),
  clear: async (name) => localStorage.removeItem(`bbac.${name}`),
};
