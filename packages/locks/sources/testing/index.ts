export { KINDS } from "./mockLock";
export { startMockNetwork } from "./mockNetwork";
export type { RadioLock } from "./mockNode";
