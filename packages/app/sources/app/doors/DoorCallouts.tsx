import { Callout } from "@/components/Callout";
import { useTask } from "@/hooks/useTask";
import { text } from "@/text";
import type { Door } from "../reservations/house";
import type { DoorRemark } from "./remarks";
import { ACTION_LABELS, useDoorActions } from "./useDoorActions";

interface Props {
  door: Door;
  remarks: readonly DoorRemark[];
  /** Say which door it is, where neither the screen nor the remark does. */
  named?: boolean;
}

/** Remarks on one door, each with its help and its remedy. */
export function DoorCallouts({ remarks, ...props }: Props) {
  return remarks.map((remark) => <DoorCallout key={remark.message} remark={remark} {...props} />);
}

function DoorCallout({ door, remark, named }: Omit<Props, "remarks"> & { remark: DoorRemark }) {
  const { tone, message, help, action } = remark;
  const actions = useDoorActions();
  const { run, busy } = useTask(async () => action && actions[action](door));
  return (
    <Callout
      tone={tone}
      title={named ? text.reservations.atDoor(door.name, message) : message}
      message={help}
      actions={action ? [{ label: ACTION_LABELS[action], onPress: run, busy }] : []}
    />
  );
}
