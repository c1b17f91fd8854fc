export { callerOf } from "./call";
export { feedOf, startFeedServer } from "./feeds";
export { CLEANER, hostOf, ok, outboxItem } from "./host";
export { signInAt } from "./house";
export { startServerProcess } from "./serverProcess";
export { startSmsGateway } from "./smsGateway";
export { startSmtpServer } from "./smtpServer";
export { startStandIn, type StandIn } from "./standIn";
