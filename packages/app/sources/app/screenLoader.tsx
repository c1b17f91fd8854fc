import { laterScreens, type LaterScreens } from "./laterScreens";

/** For a screen's `getComponent`. */
export const later = <Name extends keyof LaterScreens>(name: Name): LaterScreens[Name] =>
  laterScreens[name];

/** A phone has them all in its bundle. */
export const loadLaterScreens = async (): Promise<void> => {};
