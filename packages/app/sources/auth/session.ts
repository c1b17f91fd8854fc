import { signInReplySchema, tidyEmail, type SignInRequest } from "@bbac/core";
import { getCalendars, getLocales } from "expo-localization";
import { create } from "zustand";
import { reportSyncFailure } from "@/crash/report";
import { forgetHost } from "@/sync/deviceEngine";
import { request, RequestFailure } from "@/sync/network/request";
import { sync as text } from "@/text/en/sync";
import { endRetiredTokens, retireToken } from "./retiredTokens";
import { readStoredSession, storeSession, type Session } from "./storedSession";
import { vault } from "./vault";

export type { Session };

interface SignInState {
  phase: "loading" | "signedOut" | "signedIn";
  session: Session | null;
  /** The session that a 401 ended. Its screens wait, hidden, for the same host to sign in. */
  expired: Session | null;
  /** The server answered 401. */
  failed: boolean;
  lastServerUrl: string | null;
  lastEmail: string | null;
  lastHostId: string | null;
}

export const useSignIn = create<SignInState>(() => ({
  phase: "loading",
  session: null,
  expired: null,
  failed: false,
  lastServerUrl: null,
  lastEmail: null,
  lastHostId: null,
}));

/** Waits for no network. A session that cannot be read means signing in again, and loses no data. */
export async function restoreSession(): Promise<void> {
  const { session, last } = await readStoredSession().catch(() => ({ session: null, last: null }));
  useSignIn.setState({
    phase: session ? "signedIn" : "signedOut",
    session,
    lastServerUrl: last?.serverUrl ?? null,
    lastEmail: last?.email ?? null,
    lastHostId: session?.host.id ?? last?.hostId ?? null,
  });
  void endRetiredTokens();
}

/** Rejects with an error whose message names the cause. */
export async function signIn(form: { serverUrl: string; email: string; password: string }) {
  const { serverUrl, email, password } = form;
  const [locale] = getLocales();
  const body: SignInRequest = {
    credential: { email: tidyEmail(email), password },
    device: {
      timeZone: getCalendars()[0]?.timeZone,
      locale: locale?.languageTag,
      country: locale?.regionCode,
    },
  };
  const { token, host } = await request(
    { serverUrl, fetch },
    { method: "POST", path: "/auth/session", body, reply: signInReplySchema },
  ).catch((error: unknown) => {
    const status = error instanceof RequestFailure ? error.status : null;
    if (status === 404) throw new Error(text.notOurServer);
    if (status === 429) throw new Error(text.tooManyTries);
    if (status !== 401) throw error;
    useSignIn.setState({ failed: true });
    throw new Error(text.wrongCredential);
  });

  const session = { serverUrl, token, host };
  await storeSession(session).catch(() => {
    void retireToken(session).then(endRetiredTokens);
    throw new Error(text.notStored);
  });
  useSignIn.setState({
    phase: "signedIn",
    session,
    expired: null,
    failed: false,
    lastServerUrl: serverUrl,
    lastEmail: host.email,
    lastHostId: host.id,
  });
  void endRetiredTokens();
}

/** Works offline. Unsynced changes and warnings about codes stay, for this host's next sign-in. */
export async function signOut(): Promise<void> {
  const { session } = useSignIn.getState();
  if (!session) return;
  await retireToken(session);
  await vault.clear("session");
  useSignIn.setState({ phase: "signedOut", session: null, failed: false });
  void endRetiredTokens();
  await forgetHost(session.host.id).catch(() => reportSyncFailure("forget_failed"));
}

/** The server no longer knows this token. The host's copy and outbox wait for the next sign-in. */
export async function expireSession(session: Session): Promise<void> {
  if (useSignIn.getState().session?.token !== session.token) return;
  useSignIn.setState({ phase: "signedOut", session: null, expired: session, failed: true });
  await vault.clear("session");
}
