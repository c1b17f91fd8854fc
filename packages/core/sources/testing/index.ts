export { reservation } from "./examples";
export { findProgram } from "./findProgram";
export { wellKeypad } from "./keypad";
export { runLength } from "./runLength";
