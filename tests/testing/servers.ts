import type { InboxMessage } from "../../packages/cli/sources/demo/inbox";
import { mustRunBbac, spawnBbac, type Launch } from "./bbac";
import { scratchFolder } from "./leftovers";

interface ServerOptions extends Launch {
  dataDir?: string;
  /** Any free one by default. */
  port?: number;
}

export const HOST = { email: "host@example.com", password: "a long enough password" };

export const addHost = (dataDir: string, { email, password } = HOST, launch: Launch = {}) =>
  mustRunBbac(["host", "add", "--data", dataDir, "--email", email], {
    ...launch,
    input: `${password}\n`,
  });

/** `bbac serve`. With no `dataDir`, it has a new folder in which `HOST` can sign in. */
export async function startServe(options: ServerOptions & { args?: string[] } = {}) {
  const { dataDir = scratchFolder(), port = 0, args = [] } = options;
  if (!options.dataDir) await addHost(dataDir, HOST, options);
  const bbac = await spawnBbac(
    ["serve", "--data", dataDir, "--port", `${port}`, "--rtc", ...args],
    options,
  );
  const url = await bbac.printed(/^Serving on (\S+)\n/m);
  return { ...bbac, ...HOST, url, port: Number(new URL(url).port), dataDir };
}

/** `bbac demo`. Its property takes its zone from `env.TZ`, and its language from `env.LC_ALL`. */
export async function startDemo(options: ServerOptions & { args?: string[] } = {}) {
  const { dataDir = scratchFolder(), port = 0, args = [] } = options;
  const bbac = await spawnBbac(["demo", "--data", dataDir, "--port", `${port}`, ...args], options);
  const shown = (label: string) => bbac.printed(new RegExp(`^  ${label} +(\\S+)\\n`, "m"));
  const inboxUrl = await shown("Inbox");
  const panelUrl = await shown("Keypad");
  return {
    ...bbac,
    dataDir,
    appUrl: await shown("App"),
    inboxUrl,
    panelUrl,
    email: await shown("Email"),
    password: await shown("Password"),
    /** Presses keys as the panel's page does, and gives the door's line: "Opened" or "Refused: …". */
    async typeOnPanel(code: string, url = panelUrl) {
      const before = bbac.output.stdout.length;
      const headers = { origin: url };
      for (const body of code) await fetch(`${url}/key`, { method: "POST", headers, body });
      const decision = /(Opened|Refused.*)(?=\n)/;
      return bbac.until("a decision", () => decision.exec(bbac.output.stdout.slice(before))?.[0]);
    },
    /** What the inbox has received, newest first. */
    messages: async () => (await (await fetch(`${inboxUrl}/messages`)).json()) as InboxMessage[],
  };
}
