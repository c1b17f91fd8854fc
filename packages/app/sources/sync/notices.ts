export { codeMayStillWork, isOnlyTrace } from "./outbox/notices";
