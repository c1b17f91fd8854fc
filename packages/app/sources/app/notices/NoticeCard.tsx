import { StyleSheet } from "react-native-unistyles";
import { Callout } from "@/components/Callout";
import { Label } from "@/components/Label";
import { Box } from "@/components/primitives";
import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import type { Notice } from "@/sync/types";
import { text } from "@/text";
import type { House } from "../reservations/house";
import { titleOf } from "../reservations/lostChanges";
import type { FieldLine } from "./fieldWords";
import { useExplanation } from "./useExplanation";

const words = text.notices;

interface Props {
  notice: Notice;
  house: House;
  /** Say whose record it is, where the screen does not. */
  named?: boolean;
}

export function NoticeCard({ notice, house, named }: Props) {
  const engine = useEngine();
  const { subject, summary, stillWorks = [], lines = [], redo } = useExplanation(notice, house);
  const dismiss = useTask(() => engine.dismissNotice(notice.id));
  const again = useTask(async () => {
    if (await redo?.run()) await engine.dismissNotice(notice.id);
  });
  return (
    <Callout
      tone="warning"
      title={titleOf(notice)}
      message={named && subject ? words.about(subject, summary) : summary}
      actions={[
        ...(redo ? [{ label: redo.label, onPress: again.run }] : []),
        { label: text.common.dismiss, onPress: dismiss.run },
      ]}
    >
      {stillWorks.map((warning) => (
        <Label key={warning} size="detail" face="semibold" ink="warning">
          {warning}
        </Label>
      ))}
      {lines.map((line) => (
        <Field key={line.field.name} {...line} />
      ))}
      {notice.unsent && <Label size="detail">{words.message.withChange}</Label>}
    </Callout>
  );
}

function Field({ label, wanted, stands }: FieldLine) {
  return (
    <Box style={styles.field}>
      <Label size="detail" face="semibold">
        {label}
      </Label>
      <Label size="detail">{words.about(words.wanted, wanted)}</Label>
      {stands && <Label size="detail">{words.about(words.stands, stands)}</Label>}
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({ field: { paddingTop: theme.space.xs } }));
