import { checkProperty, tidyProperty, type PropertyFields } from "@bbac/core";
import { memo, useState } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Callout } from "@/components/Callout";
import { ClockField } from "@/components/ClockField";
import { Column } from "@/components/Column";
import { InputRow } from "@/components/InputRow";
import { Later } from "@/components/Later";
import { Page } from "@/components/Page";
import { RefusedChange } from "@/components/RefusedChange";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { ToggleRow } from "@/components/ToggleRow";
import { confirm } from "@/dialogs";
import { useFormErrors } from "@/hooks/useFormErrors";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useTask } from "@/hooks/useTask";
import { useTypedFields } from "@/hooks/useTypedFields";
import { useEngine, useProperty } from "@/sync/hooks";
import { text } from "@/text";
import { PinnedNotices } from "../notices/PinnedNotices";
import { PhoneAlerts } from "../PhoneAlerts";
import { useHouse } from "../reservations/useHouse";
import { AccountSection } from "./AccountSection";
import { ChannelsSection } from "./ChannelsSection";
import { agreedPhone } from "./hostPhone";
import { RegionSection } from "./RegionSection";
import { saveSettings } from "./saveSettings";
import { settingsForm } from "./settingsForm";
import { TextsSection } from "./TextsSection";

const words = text.settings;

/** A time picker needs some date. */
const ANY_DATE = "2024-01-15";

export const SettingsScreen = memo(function SettingsScreen() {
  const engine = useEngine();
  const property = useProperty();
  const house = useHouse();
  const { draft, was, unsaved, setter, settle, discard } = useTypedFields<PropertyFields>(property);
  const fields = tidyProperty(draft);
  const refusals = unsaved ? checkProperty(fields) : [];
  const { refusedSaves, errorAt, showErrors } = useFormErrors(refusals);
  const [savedVersion, setSavedVersion] = useState<number | null>(null);

  const save = useTask(async () => {
    const typed = fields.phone === property.phone ? null : draft.phone;
    const phone = typed ? await agreedPhone(typed, fields.country) : fields.phone;
    if (phone === undefined) return;
    const wanted = tidyProperty({ ...fields, phone });
    if (checkProperty(wanted).length > 0) return showErrors();
    const edit = { fields: wanted, was: tidyProperty(was) };
    if (!(await saveSettings(engine, edit, property, house))) return;
    settle();
    setSavedVersion(property.version + 1);
  });
  const throwAway = useTask(async () => {
    if (await confirm({ ...text.common.leaveUnsaved, destructive: true })) discard();
  });
  useHeaderAction(unsaved ? text.common.save : null, save.run);

  const form = settingsForm({ draft, fields, setter, errorAt });
  const { input, toggle } = form;
  const time = (name: "defaultCheckIn" | "defaultCheckOut") => ({
    title: words[name],
    trailing: (
      <ClockField
        part="time"
        label={words[name]}
        value={{ date: ANY_DATE, time: draft[name] }}
        onChange={setter(name)}
      />
    ),
  });

  const saved =
    !house.notices.some(({ target }) => target === property.id) &&
    savedVersion === property.version;

  function status() {
    if (unsaved) {
      const actions = [{ label: text.common.discard, onPress: throwAway.run }];
      return <Callout tone="warning" icon="create-outline" {...words.unsaved} actions={actions} />;
    }
    if (property.syncState === "failed") return <RefusedChange record={property} />;
    if (property.syncState === "pending") return <Callout tone="waiting" {...words.waiting} />;
    return saved && <Callout tone="good" title={words.saved} />;
  }
  const footer = status();

  return (
    <>
      <PinnedNotices target={property.id} />
      <Page refusedSaves={refusedSaves}>
        <PhoneAlerts house={house} />

        <Section caption={words.property}>
          <InputRow {...input("name")} autoCapitalize="words" />
          <InputRow {...input("phone")} inputMode="tel" hint={words.phoneHint} />
        </Section>

        <Section caption={words.defaults}>
          <Row {...time("defaultCheckIn")} />
          <Row {...time("defaultCheckOut")} />
          <ToggleRow {...toggle("defaultSms")} />
          <ToggleRow {...toggle("defaultEmail")} />
        </Section>

        <Section caption={words.alerts} footnote={words.alertsHint}>
          <ToggleRow {...toggle("alertEmail")} />
          <ToggleRow {...toggle("alertSms")} />
        </Section>

        <Later>
          <ChannelsSection form={form} house={house} />
          <TextsSection form={form} house={house} />
          <RegionSection form={form} now={house.now} />
          <AccountSection unsavedSettings={unsaved} />
        </Later>
      </Page>
      {/* Below the page, so that it is always in view and moves no field as it comes. */}
      {footer && <Column style={styles.footer}>{footer}</Column>}
    </>
  );
});

const styles = StyleSheet.create((theme) => ({ footer: { paddingVertical: theme.space.sm } }));
