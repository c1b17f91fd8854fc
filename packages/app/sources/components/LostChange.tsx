import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import type { Notice } from "@/sync/types";
import { text } from "@/text";
import { Callout } from "./Callout";

export interface Redo {
  label: string;
  /** Makes the change again. The notice goes once it resolves to true. */
  run: () => Promise<boolean>;
}

interface Props {
  notice: Notice;
  /** What did not take effect. */
  message: string;
  redo?: Redo;
}

export function LostChange({ notice, message, redo }: Props) {
  const engine = useEngine();
  const dismiss = useTask(() => engine.dismissNotice(notice.id));
  const again = useTask(async () => {
    if (await redo?.run()) await engine.dismissNotice(notice.id);
  });
  return (
    <Callout
      tone="warning"
      title={text.common.lostBecause[notice.cause]}
      message={message}
      actions={[
        ...(redo ? [{ label: redo.label, onPress: again.run }] : []),
        { label: text.common.dismiss, onPress: dismiss.run },
      ]}
    />
  );
}
