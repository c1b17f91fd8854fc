import { tidyProperty, UNKNOWN_ZONE } from "@bbac/core";
import { useState } from "react";
import { Callout } from "@/components/Callout";
import { ListPicker } from "@/components/ListPicker";
import { useTask } from "@/hooks/useTask";
import { useEngine, useProperty } from "@/sync/hooks";
import { text } from "@/text";
import { zoneOptions } from "./regions";

const { choose, ...question } = text.settings.unknownZone;

export function ZoneAlert() {
  const engine = useEngine();
  const property = useProperty();
  const [picking, setPicking] = useState(false);
  const save = useTask(async (timeZone: string) => {
    const was = tidyProperty(property);
    await engine.saveProperty({ ...was, timeZone }, { basedOn: property.version, was });
  });
  if (property.timeZone !== UNKNOWN_ZONE) return null;
  return (
    <>
      <Callout
        tone="warning"
        icon="globe-outline"
        {...question}
        actions={[{ label: choose, onPress: () => setPicking(true) }]}
      />
      {picking && (
        <ListPicker
          searchLabel={text.settings.search.timeZone}
          options={() => zoneOptions(engine.now())}
          value={property.timeZone}
          onClose={(picked) => {
            setPicking(false);
            if (picked) save.run(picked);
          }}
        />
      )}
    </>
  );
}
