import { TransientLed } from "../leds/transientLed";
import { UNLOCK_TIME, type Strike } from "./strike";

export function ledStrike(folder: string): Strike {
  const led = new TransientLed(folder);
  let unlockedAt = -Infinity;

  return {
    prepare: () => led.arm(UNLOCK_TIME),
    unlock() {
      led.arm(UNLOCK_TIME);
      // A second guest is owed the full time.
      if (performance.now() - unlockedAt < UNLOCK_TIME) led.stop();
      led.start();
      unlockedAt = performance.now();
    },
  };
}
