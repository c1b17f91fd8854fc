import { spawn } from "node:child_process";
import { once } from "node:events";
import { SECOND } from "@bbac/core/protocol";

/** `_IOW('E', 0x90, int)` from linux/input.h, as Arm and x86 encode it. */
const EVIOCGRAB = "0x40044590";
const SCRIPT = `open(my $keypad, "<&=", 3) or die "$!\\n"; ioctl($keypad, ${EVIOCGRAB}, 1) or die "$!\\n"`;

/**
 * Keeps an open device's keys from the console and from other programs. Node has no `ioctl`, but
 * Debian always has Perl. The grab belongs to the open file, so it outlasts Perl and ends with us.
 */
export async function grabDevice(device: number): Promise<void> {
  // As one of the first three descriptors, the device would be made blocking.
  const perl = spawn("perl", ["-e", SCRIPT], {
    stdio: ["ignore", "ignore", "pipe", device],
    env: { PATH: process.env.PATH },
    signal: AbortSignal.timeout(5 * SECOND),
  });
  let complaint = "";
  perl.stderr?.on("data", (chunk: Buffer) => (complaint += chunk));
  const [status] = await once(perl, "close");
  if (status !== 0) throw new Error(complaint.trim());
}
