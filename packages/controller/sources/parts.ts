// What another kind of controller builds on. It loads none of the keypad's inputs or strikes.
export { realEnvironment, type Environment } from "./environment";
export { openFollower, type Device, type Follower } from "./following/follower";
export { retryDelay, SERVER_SILENCE, type ServerLink } from "./network/serverLink";
export { LastingProblem, type DoorActivity, type DoorOutput, type Warn } from "./output";
export { pair } from "./pair";
export type { CodeBook } from "./schedule/codeBook";
export { isPaired, loadCredential } from "./storage/credential";
export { claimFolder } from "./storage/dataFolder";
export { StateFile } from "./storage/stateFile";
export { DoorClock } from "./time/doorClock";
export { pause } from "./time/pause";
