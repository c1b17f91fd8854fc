import { focusManager, QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { useEffect, useLayoutEffect, useMemo, useState, type ReactNode } from "react";
import { expireSession, useSignIn, type Session } from "@/auth/session";
import { Later } from "@/components/Later";
import { sync as text } from "@/text/en/sync";
import { SyncContext } from "./context";
import { closeDeviceEngine, openDeviceEngine } from "./deviceEngine";
import type { OpenEngine } from "./engine";
import { createNowStore } from "./nowStore";
import { useSyncSchedule } from "./useSyncSchedule";

interface Props {
  children: ReactNode;
  renderError?: (error: Error, retry: () => void) => ReactNode;
}

/** Opens the signed-in host's local copy, without the network, and keeps it in sync. */
export function SyncProvider(props: Props) {
  const session = useSignIn((state) => state.session ?? state.expired);
  const [attempt, setAttempt] = useState(0);
  if (!session) return null;
  const retry = () => setAttempt(attempt + 1);
  return (
    <Opening key={`${attempt} ${session.host.id}`} {...props} session={session} retry={retry} />
  );
}

function Opening(props: Props & { session: Session; retry: () => void }) {
  const { session } = props;
  const [first] = useState(session);
  const signedIn = useSignIn((state) => state.session !== null);
  const [opened, setOpened] = useState<OpenEngine | Error | null>(null);
  // Without `always`, react-query holds work back whenever the device thinks that it is offline.
  const [queryClient] = useState(() => {
    const defaults = { networkMode: "always", retry: false, gcTime: 0 } as const;
    return new QueryClient({ defaultOptions: { queries: defaults, mutations: defaults } });
  });

  useEffect(() => {
    const { host, serverUrl, token } = first;
    function onUnauthorized(refused: string) {
      const present = useSignIn.getState().session;
      if (present?.token === refused) void expireSession(present);
    }
    let wanted = true;
    const show = (result: OpenEngine | Error) => wanted && setOpened(result);
    openDeviceEngine({ hostId: host.id, serverUrl, token, onUnauthorized }, () =>
      show(new Error(text.openElsewhere)),
    ).then(show, (error: unknown) => show(error instanceof Error ? error : new Error(`${error}`)));
    return () => {
      wanted = false;
      void closeDeviceEngine();
    };
  }, [first]);

  // The engine outlives a 401, as the open forms hold its versions. This runs before `Schedule`.
  useLayoutEffect(() => {
    if (opened && !(opened instanceof Error)) opened.resume(session);
  }, [opened, session]);

  if (!opened) return null;
  if (opened instanceof Error) return props.renderError?.(opened, props.retry);
  return (
    <QueryClientProvider client={queryClient}>
      <Later>{signedIn && <Schedule engine={opened} serverUrl={session.serverUrl} />}</Later>
      <Open engine={opened}>{props.children}</Open>
    </QueryClientProvider>
  );
}

function Schedule({ engine, serverUrl }: { engine: OpenEngine; serverUrl: string }) {
  useSyncSchedule(engine, serverUrl);
  return null;
}

function Open({ engine, children }: { engine: OpenEngine; children: ReactNode }) {
  const sync = useMemo(() => ({ engine, now: createNowStore(engine) }), [engine]);
  useEffect(() => {
    const stop = sync.now.run();
    // Timers stand still while a phone sleeps.
    const unsubscribe = focusManager.subscribe((focused) => focused && sync.now.tick());
    return () => {
      unsubscribe();
      stop();
    };
  }, [sync]);
  return <SyncContext value={sync}>{children}</SyncContext>;
}
