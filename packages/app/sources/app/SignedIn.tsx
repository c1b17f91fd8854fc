import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { signOut } from "@/auth/session";
import { EmptyState } from "@/components/EmptyState";
import { Loading } from "@/components/Loading";
import { PillButton } from "@/components/PillButton";
import { useTask } from "@/hooks/useTask";
import { useOffline, useRefresh, useSyncState } from "@/sync/hooks";
import { SyncProvider } from "@/sync/SyncProvider";
import { text } from "@/text";
import { Navigation } from "./Navigation";

export function SignedIn() {
  return (
    <SyncProvider
      fallback={<Loading />}
      renderError={(error, retry) => (
        <Blocked title={text.common.localCopyFailed} message={error.message} onRetry={retry} />
      )}
    >
      <AfterFirstSync />
    </SyncProvider>
  );
}

function AfterFirstSync() {
  const ready = useSyncState(({ property }) => property !== null);
  const offline = useOffline();
  const storageFailed = useSyncState((state) => state.storageFailed);
  const { refresh } = useRefresh();
  if (ready) return <Navigation />;
  if (storageFailed) return <Blocked {...text.common.storageFull} onRetry={refresh} />;
  return offline ? <Blocked {...text.common.firstSync} onRetry={refresh} /> : <Loading />;
}

function Blocked(props: { title: string; message: string; onRetry: () => void }) {
  const leave = useTask(signOut);
  return (
    <View style={styles.centre}>
      <EmptyState icon="alert-circle-outline" title={props.title} message={props.message}>
        <PillButton label={text.common.tryAgain} onPress={props.onRetry} />
        <PillButton label={text.common.signOut} kind="secondary" onPress={leave.run} />
      </EmptyState>
    </View>
  );
}

const styles = StyleSheet.create({ centre: { flex: 1, justifyContent: "center" } });
