export { pair } from "./pair";
export type { DoorOutput } from "./output";
export { runDoor, type DoorOptions, type RunningDoor } from "./runDoor";
export { credentialFile, isPaired, loadCredential } from "./storage/credential";
export { watchKeys } from "./watchKeys";
export { openServerTime } from "./time/serverTime";
