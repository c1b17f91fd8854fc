import { useEffect } from "react";
import { StyleSheet } from "react-native-unistyles";
import { signOut } from "@/auth/session";
import { EmptyState } from "@/components/EmptyState";
import { Loading } from "@/components/Loading";
import { PillButton } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { useTask } from "@/hooks/useTask";
import { useRefresh, useSyncState } from "@/sync/hooks";
import { SyncProvider } from "@/sync/SyncProvider";
import type { SyncState } from "@/sync/types";
import { text } from "@/text";
import { endLaunch } from "./launch";
import { Navigation } from "./Navigation";

export function SignedIn() {
  return (
    <SyncProvider
      renderError={(error, retry) => (
        <Blocked title={text.common.localCopyFailed} message={error.message} onRetry={retry} />
      )}
    >
      <AfterFirstSync />
    </SyncProvider>
  );
}

/** Why waiting for the first sync would not help, if it would not. */
function obstacleIn({ storageFailed, needsUpdate, syncFailed, unreachable }: SyncState) {
  if (storageFailed) return text.common.storageFull;
  if (needsUpdate) return text.common.needsUpdate;
  if (syncFailed) return text.common.syncFailed;
  return unreachable ? text.common.firstSync : null;
}

function AfterFirstSync() {
  const ready = useSyncState(({ property }) => property !== null);
  const obstacle = useSyncState(obstacleIn);
  const { refresh } = useRefresh();
  // By now the list is drawn, or else the phone has no copy and shows why it waits.
  useEffect(() => endLaunch(), []);
  if (ready) return <Navigation />;
  return obstacle ? <Blocked {...obstacle} onRetry={refresh} /> : <Loading />;
}

function Blocked(props: { title: string; message: string; onRetry: () => void }) {
  const leave = useTask(signOut);
  useEffect(() => endLaunch(), []);
  return (
    <Box style={styles.centre}>
      <EmptyState icon="alert-circle-outline" title={props.title} message={props.message}>
        <PillButton label={text.common.tryAgain} onPress={props.onRetry} />
        <PillButton label={text.common.signOut} kind="secondary" onPress={leave.run} />
      </EmptyState>
    </Box>
  );
}

const styles = StyleSheet.create({ centre: { flex: 1, justifyContent: "center" } });
