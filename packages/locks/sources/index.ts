export { listLocks, type ListedLock } from "./listLocks";
export { pairLock } from "./pairLock";
export { runBridge } from "./runBridge";
export { testLock } from "./testLock";
