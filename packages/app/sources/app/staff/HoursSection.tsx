import {
  isDay,
  wallClockAt,
  type StaffCodeFields,
  type StaffHours,
  type WeeklyHours,
} from "@bbac/core";
import { useState } from "react";
import { StyleSheet } from "react-native-unistyles";
import { ClockField } from "@/components/ClockField";
import { FieldError } from "@/components/FieldError";
import { Box } from "@/components/primitives";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { Segments } from "@/components/Segments";
import { ToggleRow } from "@/components/ToggleRow";
import { text } from "@/text";
import type { House } from "../reservations/house";
import { describeHours } from "./hoursInWords";
import { WeekdayPicker } from "./WeekdayPicker";

const words = text.staff;

const MORNINGS: WeeklyHours = { days: [1, 2, 3, 4, 5], from: "09:00", until: "13:00" };

const KINDS = [
  { value: false, label: words.allHours },
  { value: true, label: words.weeklyHours },
];

interface Props {
  hours: StaffHours;
  house: House;
  setter: <Key extends keyof StaffHours>(key: Key) => (value: StaffCodeFields[Key]) => void;
  errorAt: (field: string) => string | undefined;
}

export function HoursSection({ hours, house, setter, errorAt }: Props) {
  const { weekly } = hours;
  const now = wallClockAt(house.now, house.timeZone);
  // A wrong tap on All hours loses no days or times.
  const [lastWeekly, setLastWeekly] = useState(MORNINGS);
  const setWeekly = setter("weekly");

  function chooseKind(isWeekly: boolean) {
    if (weekly) setLastWeekly(weekly);
    setWeekly(isWeekly ? (weekly ?? lastWeekly) : null);
  }

  const timeRow = (of: WeeklyHours, edge: "from" | "until") => (
    <Row
      title={words[edge]}
      error={errorAt(`weekly.${edge}`)}
      trailing={
        <ClockField
          part="time"
          label={words[edge]}
          value={{ ...now, time: of[edge] }}
          onChange={(time) => setWeekly({ ...of, [edge]: time })}
        />
      }
    />
  );

  function boundRows(name: "validFrom" | "validUntil") {
    const bound = hours[name];
    const dayOf = (it: string) =>
      isDay(it) ? it : wallClockAt(Date.parse(it), house.timeZone).date;
    return [
      <ToggleRow
        key="toggle"
        title={words[name].toggle}
        value={bound !== null}
        onChange={(on) => setter(name)(on ? (hours.validFrom ?? now.date) : null)}
      />,
      bound && (
        <Row
          key="day"
          title={words[name].title}
          error={errorAt(name)}
          trailing={
            <ClockField
              part="date"
              label={words[name].title}
              value={{ ...now, date: dayOf(bound) }}
              onChange={setter(name)}
            />
          }
        />
      ),
    ];
  }

  return (
    <Section
      caption={words.hours}
      footnote={weekly?.days.length === 0 ? undefined : describeHours(hours, house)}
    >
      <Box style={styles.kinds}>
        <Segments
          label={words.hours}
          options={KINDS}
          value={weekly !== null}
          onChange={chooseKind}
        />
      </Box>
      {weekly && (
        <>
          <WeekdayPicker days={weekly.days} onChange={(days) => setWeekly({ ...weekly, days })} />
          <FieldError message={errorAt("weekly.days")} />
        </>
      )}
      {weekly && timeRow(weekly, "from")}
      {weekly && timeRow(weekly, "until")}
      {boundRows("validFrom")}
      {boundRows("validUntil")}
    </Section>
  );
}

const styles = StyleSheet.create((theme) => ({ kinds: { padding: theme.space.md } }));
