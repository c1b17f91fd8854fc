export { codeMayStillWork } from "./outbox/notices";
