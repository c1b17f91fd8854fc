import { isDeepStrictEqual as same } from "node:util";
import type { Link } from "./phone";

// eslint-disable-next-line @typescript-eslint/no-explicit-any -- it reads records of any kind
type Plain = Record<string, any>;

export const read = (record: Plain, name: string): unknown =>
  name.split(".").reduce((value, key) => value[key], record);

export function write(record: Plain, values: Plain): Plain {
  const copy = structuredClone(record);
  for (const [name, value] of Object.entries(values)) {
    if (name.startsWith("guest.")) copy.guest[name.slice("guest.".length)] = value;
    else copy[name] = value;
  }
  return copy;
}

interface Typed {
  shown: Plain;
  values: Plain;
}

/** What a run of saves changed in all, and a record lacks. */
function missingFrom(record: Plain, saves: Typed[]) {
  const values: Plain = Object.assign({}, ...saves.map((it) => it.values));
  return Object.keys(values)
    .sort()
    .flatMap((name) => {
      const [wanted, was, stands] = [values[name], read(saves[0]!.shown, name), read(record, name)];
      if (same(wanted, was) || same(wanted, stands)) return [];
      return [{ name, wanted, stands, contested: !same(stands, was) }];
    });
}

/** Works out what one phone has lost, from what its host typed and the replies that reached it. */
export class LossWitness {
  sawConflict = false;
  /** Conflicts in which the other phone had made the same change. */
  harmless = 0;
  private readonly unanswered = new Map<string, Typed[]>();
  private readonly lost = new Map<string, Typed[]>();

  typed(id: string, shown: Plain, values: Plain) {
    this.unanswered.set(id, [...(this.unanswered.get(id) ?? []), { shown, values }]);
  }

  link(loses: () => boolean): Link {
    return async (request, forward) => {
      if (loses()) throw new Error("The request was lost");
      const response = await forward();
      const { results } = await response.clone().json();
      if (loses()) throw new Error("The reply was lost");
      for (const [index, { status, body }] of (results ?? []).entries()) {
        this.answered(request.body.items[index].target, status, body);
      }
      return response;
    };
  }

  takeLost(id: string, standing: Plain) {
    const saves = this.lost.get(id) ?? [];
    this.lost.delete(id);
    this.sawConflict = false;
    return missingFrom(standing, saves);
  }

  private answered(id: string, status: number, body: Plain) {
    const saves = this.unanswered.get(id) ?? [];
    this.unanswered.set(id, status === 409 ? [] : saves.slice(1));
    if (status !== 409) return;
    this.sawConflict = true;
    if (missingFrom(body.current, saves).length > 0) this.lost.set(id, saves);
    else this.harmless++;
  }
}
