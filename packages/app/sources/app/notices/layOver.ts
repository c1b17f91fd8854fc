import { choose } from "@/dialogs";
import { withFields, type FieldEdit } from "@/sync/fields";
import type { EditableKind } from "@/sync/kinds";
import { text } from "@/text";
import type { House } from "../reservations/house";
import { fieldLines } from "./fieldWords";

const words = text.notices.contested;

/**
 * Saves the fields that an edit changed, and no others, on the record as it now stands. It asks
 * where another phone has changed the same ones. Resolves to false if the host backs out.
 */
export async function layOver<Fields extends object>(
  change: { kind: EditableKind; edit: FieldEdit<Fields>; standing: Fields; house: House },
  save: (fields: Fields) => Promise<boolean>,
): Promise<boolean> {
  const { kind, edit, standing, house } = change;
  const lines = fieldLines(kind, edit, standing, house);
  const all = lines.map(({ field }) => field);
  const rest = all.filter(({ contested }) => !contested);
  const chosen =
    rest.length === all.length
      ? all
      : await choose({
          title: words.title,
          message: lines
            .filter(({ field }) => field.contested)
            .map(({ label, stands = "", wanted }) => words.line(label, stands, wanted))
            .join("\n\n"),
          choices: [
            { label: words.mine, value: all, kind: "plain" },
            { label: rest.length ? words.theirsAndRest : words.theirs, value: rest, kind: "plain" },
          ],
        });
  if (!chosen) return false;
  return chosen.length === 0 || save(withFields(kind, edit, standing, chosen));
}
