import { checkProperty, tidyProperty, type PropertyFields } from "@bbac/core";
import { confirm } from "@/dialogs";
import type { FieldEdit } from "@/sync/fields";
import type { PropertyView, SyncEngine } from "@/sync/types";
import { text } from "@/text";
import { holdersIn } from "../doors/holders";
import { layOver } from "../notices/layOver";
import type { House } from "../reservations/house";

/** Saves what an edit changed. Resolves to false if the host backs out of a question. */
export function saveSettings(
  engine: SyncEngine,
  edit: FieldEdit<PropertyFields>,
  property: PropertyView,
  house: House,
): Promise<boolean> {
  const was = tidyProperty(property);
  return layOver({ kind: "property", edit, standing: was, house }, async (fields) => {
    const [broken] = checkProperty(fields);
    if (broken) throw new Error(broken.message);
    const movesZone = fields.timeZone !== was.timeZone && holdersIn(house).length > 0;
    if (movesZone && !(await confirm(text.settings.confirmZone(fields.timeZone)))) return false;
    await engine.saveProperty(fields, { basedOn: property.version, was });
    return true;
  });
}
