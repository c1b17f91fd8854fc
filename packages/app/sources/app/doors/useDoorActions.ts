import { confirm } from "@/dialogs";
import { useEngine } from "@/sync/hooks";
import { text } from "@/text";
import type { Door } from "../reservations/house";
import type { DoorAction } from "./remarks";

export const ACTION_LABELS: Record<DoorAction, string> = {
  lift: text.doors.liftLockout,
  release: text.restore.release(1),
  disconnect: text.doors.disconnected,
};

export function useDoorActions() {
  const engine = useEngine();

  async function releaseAll(doors: readonly Door[]) {
    // What the host has just redone must reach the server before its schedule reaches a door.
    await engine.sync();
    const { notices, unsynced } = engine.state.getState();
    const lost = notices.filter(({ cause }) => cause === "restore").length;
    const words = text.restore.confirmRelease;
    const warnings = [
      ...(lost > 0 ? [words.notRedone(lost)] : []),
      ...(unsynced > 0 ? [words.unsynced] : []),
    ];
    const sure = await confirm({
      title: words.title(doors.map(({ name }) => name)),
      message: [...warnings, words.effect].join("\n\n"),
      yes: warnings.length > 0 ? words.yesAnyway : words.yes,
      destructive: warnings.length > 0,
    });
    if (sure) for (const { id } of doors) await engine.releaseDoor(id);
  }

  async function disconnect({ id, name }: Door) {
    if (await confirm(text.doors.confirmDisconnected(name))) await engine.confirmDisconnected(id);
  }

  return {
    lift: ({ id }: Door) => engine.liftLockout(id),
    release: (door: Door) => releaseAll([door]),
    releaseAll,
    disconnect,
  };
}
