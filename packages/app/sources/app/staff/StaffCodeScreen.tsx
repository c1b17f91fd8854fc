import { memo } from "react";
import { CodeRow } from "@/components/CodeRow";
import { Gone } from "@/components/Gone";
import { Label } from "@/components/Label";
import { Page } from "@/components/Page";
import { Box } from "@/components/primitives";
import { PullToRefresh } from "@/components/PullToRefresh";
import { RefusedChange } from "@/components/RefusedChange";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { confirm } from "@/dialogs";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import { text } from "@/text";
import { DoorsSection } from "../doors/DoorsSection";
import { verdictOn } from "../doors/verdict";
import { VerdictBox } from "../doors/VerdictBox";
import { PinnedNotices } from "../notices/PinnedNotices";
import { PhoneAlerts } from "../PhoneAlerts";
import { freshCode } from "../reservations/freshCode";
import { useHouse } from "../reservations/useHouse";
import type { ScreenProps } from "../routes";
import { describeHours } from "./hoursInWords";
import { fieldsOf, saveStaffCode, staffCodeOf } from "./staffChanges";

const words = text.staff;

export const StaffCodeScreen = memo(function StaffCodeScreen({
  navigation,
  route,
}: ScreenProps<"StaffCode">) {
  const { id } = route.params;
  const engine = useEngine();
  const house = useHouse();
  const staffCode = staffCodeOf(id, house);

  const edit = () => navigation.navigate("StaffCodeForm", { id });
  useHeaderAction(staffCode ? text.common.edit : null, edit);

  const regenerate = useTask(async () => {
    if (!staffCode || !(await confirm(words.confirmRegenerate(staffCode.name)))) return;
    const was = fieldsOf(staffCode, house);
    const fields = { ...was, accessCode: freshCode(was.accessCode.length, house) };
    await saveStaffCode(engine, id, { fields, was }, house);
  });
  const remove = useTask(async () => {
    if (!staffCode) return;
    if (!(await confirm({ ...words.confirmDelete(staffCode.name), destructive: true }))) return;
    await engine.deleteStaffCode(id);
    navigation.goBack();
  });

  if (!staffCode) return remove.busy ? null : <Gone title={words.gone} />;

  return (
    <>
      <PinnedNotices target={id} />
      <Page refreshControl={<PullToRefresh />}>
        <Box>
          <Label role="heading" size="title" face="semibold">
            {staffCode.name}
          </Label>
          <Label ink="secondary">{describeHours(staffCode, house)}</Label>
        </Box>
        <VerdictBox {...verdictOn(staffCode, house)} />
        <PhoneAlerts house={house} />
        <RefusedChange record={staffCode} onFix={edit} />
        <Section footnote={words.notSent}>
          <CodeRow code={staffCode.accessCode} />
          <Row icon="refresh" title={words.regenerate} onPress={regenerate.run} />
        </Section>
        <DoorsSection holder={staffCode} house={house} />
        <Section>
          <Row icon="trash-outline" title={words.delete} destructive onPress={remove.run} />
        </Section>
      </Page>
    </>
  );
});
