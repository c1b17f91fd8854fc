export { KINDS, MockLock } from "./mockLock";
export { startMockNetwork, type MockNetwork } from "./mockNetwork";
export type { RadioLock } from "./mockNode";
