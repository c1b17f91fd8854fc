export { reservation, SEEDED, VALID_EMAILS } from "./examples";
export { findProgram } from "./findProgram";
export { wellKeypad } from "./keypad";
export { runLength } from "./runLength";
export { seeded } from "./seeded";
