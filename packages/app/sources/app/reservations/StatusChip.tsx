import type { Status } from "@bbac/core";
import { Chip } from "@/components/Chip";
import { text } from "@/text";
import type { Tone } from "@/theme";

const STATUS_TONES: Record<Status, Tone> = {
  scheduled: "waiting",
  active: "good",
  completed: "neutral",
  cancelled: "error",
};

export const StatusChip = ({ status }: { status: Status }) => (
  <Chip label={text.reservations.status[status]} tone={STATUS_TONES[status]} />
);
