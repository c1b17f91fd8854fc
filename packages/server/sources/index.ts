export { addHost, setHostPassword } from "./auth/hosts";
export { backupDatabase } from "./database/backup";
export type { DataOptions } from "./database/open";
export { markRestored } from "./database/restore";
export { openApiDocument } from "./openApi";
export type { RunningServer } from "./serve";
export { startServer, type ServerOptions } from "./start";
