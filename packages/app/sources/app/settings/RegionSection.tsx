import { findTimeZone, UNKNOWN_ZONE, wallClockAt } from "@bbac/core";
import { getCalendars } from "expo-localization";
import { useState } from "react";
import { ListPicker } from "@/components/ListPicker";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { text } from "@/text";
import { countryName, countryOptions, languageName, languageOptions, zoneOptions } from "./regions";
import type { SettingsForm } from "./settingsForm";

const words = text.settings;

type Field = "timeZone" | "locale" | "country";

export function RegionSection({ form, now }: { form: SettingsForm; now: number }) {
  const { fields, setter, errorAt } = form;
  const [picking, setPicking] = useState<Field>();
  const deviceZone = findTimeZone(getCalendars()[0].timeZone ?? "") ?? UNKNOWN_ZONE;
  const options = {
    timeZone: () => zoneOptions(now),
    locale: () => languageOptions(wallClockAt(now, fields.timeZone).date),
    country: countryOptions,
  };
  const opener = (field: Field) => ({
    title: words[field],
    error: errorAt(field),
    chevron: true,
    onPress: () => setPicking(field),
  });
  return (
    <>
      <Section caption={words.region}>
        <Row {...opener("timeZone")} detail={fields.timeZone} />
        {deviceZone !== UNKNOWN_ZONE && deviceZone !== fields.timeZone && (
          <Row
            icon="locate-outline"
            title={words.useDeviceZone}
            subtitle={deviceZone}
            onPress={() => setter("timeZone")(deviceZone)}
          />
        )}
        <Row
          {...opener("locale")}
          detail={languageName(fields.locale)}
          subtitle={words.localeHint}
        />
        <Row
          {...opener("country")}
          detail={countryName(fields.country)}
          subtitle={words.countryHint}
        />
      </Section>
      {picking && (
        <ListPicker
          searchLabel={words.search[picking]}
          options={options[picking]}
          value={fields[picking] ?? ""}
          onClose={(picked) => {
            if (picked !== undefined) setter(picking)(picked || null);
            setPicking(undefined);
          }}
        />
      )}
    </>
  );
}
