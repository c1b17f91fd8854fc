// All that a controller needs. It is its own entry point, so that a door never loads zone data.
export * from "../errors";
export * from "../limits";
export * from "../time/durations";
export * from "./commands";
export * from "./compactSchedule";
export * from "./doorEvents";
export * from "./doorReport";
export * from "./lockReport";
export * from "./loopback";
export * from "./schedule";
