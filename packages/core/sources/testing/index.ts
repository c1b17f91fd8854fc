export { findProgram } from "./findProgram";
export { runLength } from "./runLength";
