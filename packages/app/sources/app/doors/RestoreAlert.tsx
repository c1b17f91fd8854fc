import { Callout } from "@/components/Callout";
import { useTask } from "@/hooks/useTask";
import { text } from "@/text";
import type { House } from "../reservations/house";
import { useDoorActions } from "./useDoorActions";

const words = text.restore;

/** Why doors are on hold, and the way to release them. */
export function RestoreAlert({ house }: { house: House }) {
  const held = house.keypads.filter((keypad) => keypad.held);
  const actions = useDoorActions();
  const { run, busy } = useTask(() => actions.releaseAll(held));
  if (held.length === 0) return null;

  const anyLost = house.notices.some(({ cause }) => cause === "restore");
  const next = anyLost ? words.redoThenRelease : words.checkThenRelease;
  return (
    <Callout
      tone="warning"
      icon="pause-circle"
      title={words.title}
      message={`${words.held(held.map(({ name }) => name))}\n\n${next}`}
      actions={[{ label: words.release(held.length), onPress: run, busy }]}
    />
  );
}
