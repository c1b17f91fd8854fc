import { signOut, useSignIn } from "@/auth/session";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { confirm } from "@/dialogs";
import { useTask } from "@/hooks/useTask";
import { useSyncState } from "@/sync/hooks";
import { codeMayStillWork, isOnlyTrace } from "@/sync/outbox/notices";
import { text } from "@/text";

const words = text.settings;

export function AccountSection({ unsavedSettings }: { unsavedSettings: boolean }) {
  const session = useSignIn((state) => state.session);
  const unsynced = useSyncState((state) => state.unsynced);
  const codeMayWork = useSyncState(({ notices }) => notices.some(codeMayStillWork));
  const onlyTrace = useSyncState(({ notices }) => notices.some(isOnlyTrace));

  const leave = useTask(async () => {
    const { title, yes, no, ...warnings } = words.confirmSignOut;
    const message = [
      unsynced > 0 && warnings.unsynced(unsynced),
      codeMayWork && warnings.codeMayWork,
      onlyTrace && warnings.onlyTrace,
      unsavedSettings && warnings.unsaved,
    ]
      .filter(Boolean)
      .join("\n\n");
    if (!message || (await confirm({ title, message, yes, no, destructive: true })))
      await signOut();
  });

  return (
    <Section caption={words.account}>
      {session && (
        <Row icon="person-circle-outline" title={session.host.email} subtitle={session.serverUrl} />
      )}
      <Row icon="log-out-outline" title={text.common.signOut} destructive onPress={leave.run} />
    </Section>
  );
}
