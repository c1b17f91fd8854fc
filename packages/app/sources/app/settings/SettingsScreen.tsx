import { checkProperty, tidyProperty, type PropertyFields } from "@bbac/core";
import { getCalendars } from "expo-localization";
import { memo, useState } from "react";
import { Callout } from "@/components/Callout";
import { ClockField } from "@/components/ClockField";
import { InputRow } from "@/components/InputRow";
import { LostChange } from "@/components/LostChange";
import { Page } from "@/components/Page";
import { RefusedChange } from "@/components/RefusedChange";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { ToggleRow } from "@/components/ToggleRow";
import { confirm } from "@/dialogs";
import { useTypedFields } from "@/hooks/useTypedFields";
import { useFormErrors } from "@/hooks/useFormErrors";
import { useHeaderAction } from "@/hooks/useHeaderAction";
import { useTask } from "@/hooks/useTask";
import { useEngine, useProperty } from "@/sync/hooks";
import { text } from "@/text";
import { changedFields } from "../changedFields";
import { PhoneAlerts } from "../PhoneAlerts";
import { useHouse } from "../reservations/useHouse";
import { AccountSection } from "./AccountSection";

const words = text.settings;

/** A time picker needs some date. */
const ANY_DATE = "2024-01-15";
const VERBATIM = { autoCapitalize: "none", autoCorrect: false } as const;

type Switches = "defaultSms" | "defaultEmail";
type Times = "defaultCheckIn" | "defaultCheckOut";

export const SettingsScreen = memo(function SettingsScreen() {
  const engine = useEngine();
  const property = useProperty();
  const house = useHouse();
  const { draft, unsaved, setter, propose, settle } = useTypedFields<PropertyFields>(property);
  const fields = tidyProperty(draft);
  const refusals = checkProperty(fields);
  const { refusedSaves, errorAt, showErrors } = useFormErrors(refusals);
  const [savedVersion, setSavedVersion] = useState<number | null>(null);

  const save = useTask(async () => {
    if (refusals.length > 0) return showErrors();
    const movesZone = fields.timeZone !== property.timeZone;
    if (movesZone && !(await confirm(words.confirmZone(fields.timeZone)))) return;
    await engine.saveProperty(fields, { basedOn: property.version, was: tidyProperty(property) });
    settle();
    setSavedVersion(property.version + 1);
  });
  useHeaderAction(unsaved ? text.common.save : null, save.run);

  const input = (name: Exclude<keyof PropertyFields, Switches | Times>) => ({
    label: words[name],
    value: draft[name] ?? "",
    onChangeText: setter(name),
    error: errorAt(name),
  });
  const toggle = (name: Switches) => ({
    title: words[name],
    value: draft[name],
    onChange: setter(name),
    error: errorAt(name),
  });
  const time = (name: Times) => ({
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

  const deviceZone = getCalendars()[0].timeZone;
  const lost = house.notices.filter(({ target }) => target === property.id);
  const justSaved = !unsaved && lost.length === 0 && savedVersion === property.version;

  return (
    <Page refusedSaves={refusedSaves}>
      <PhoneAlerts house={house} />
      <RefusedChange record={property} />
      {lost.map((notice) => (
        <LostChange
          key={notice.id}
          notice={notice}
          message={words.lost}
          redo={
            notice.lost === "property"
              ? {
                  label: words.reviewLost,
                  run: async () => {
                    propose(changedFields(notice.fields, notice.was));
                    return true;
                  },
                }
              : undefined
          }
        />
      ))}
      {property.syncState === "pending" && (
        <Callout tone="waiting" title={text.common.waitingToSync} />
      )}
      {property.syncState === "synced" && justSaved && <Callout tone="good" title={words.saved} />}

      <Section caption={words.property}>
        <InputRow {...input("name")} autoCapitalize="words" />
      </Section>

      <Section caption={words.defaults}>
        <Row {...time("defaultCheckIn")} />
        <Row {...time("defaultCheckOut")} />
        <ToggleRow {...toggle("defaultSms")} />
        <ToggleRow {...toggle("defaultEmail")} />
      </Section>

      <Section caption={words.messages} footnote={words.placeholders}>
        <InputRow {...input("smsTemplate")} multiline scrollEnabled={false} />
        <InputRow {...input("emailSubject")} />
        <InputRow {...input("emailTemplate")} multiline scrollEnabled={false} />
      </Section>

      <Section caption={words.region}>
        <InputRow {...input("timeZone")} {...VERBATIM} />
        {deviceZone && deviceZone !== fields.timeZone && (
          <Row
            icon="locate-outline"
            title={words.useDeviceZone}
            subtitle={deviceZone}
            onPress={() => setter("timeZone")(deviceZone)}
          />
        )}
        <InputRow {...input("locale")} {...VERBATIM} hint={words.localeHint} />
        <InputRow {...input("country")} {...VERBATIM} hint={words.countryHint} />
      </Section>

      <AccountSection unsavedSettings={unsaved} />
    </Page>
  );
});
