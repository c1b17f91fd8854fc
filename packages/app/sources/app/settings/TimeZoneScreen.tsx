import { tidyProperty } from "@bbac/core";
import { memo } from "react";
import { ListPicker } from "@/components/ListPicker";
import { useTask } from "@/hooks/useTask";
import { useEngine, useProperty } from "@/sync/hooks";
import { text } from "@/text";
import { useHouse } from "../reservations/useHouse";
import type { ScreenProps } from "../routes";
import { zoneOptions } from "./regions";
import { saveSettings } from "./saveSettings";

/** Picks the property's zone and saves it at once, for a host who is setting up. */
export const TimeZoneScreen = memo(function TimeZoneScreen({
  navigation,
}: ScreenProps<"TimeZone">) {
  const engine = useEngine();
  const property = useProperty();
  const house = useHouse();
  const close = useTask(async (timeZone?: string) => {
    navigation.goBack();
    const was = tidyProperty(property);
    if (timeZone)
      await saveSettings(engine, { fields: { ...was, timeZone }, was }, property, house);
  });
  return (
    <ListPicker
      searchLabel={text.settings.search.timeZone}
      options={() => zoneOptions(house.now)}
      value={property.timeZone}
      onClose={close.run}
    />
  );
});
