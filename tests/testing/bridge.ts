import type { RadioLock } from "@bbac/locks/testing";
import { runBbac, spawnBbac } from "./bbac";

/** The `bbac lock` commands, for one folder and one Z-Wave JS server. */
export function bridgeCommands(dataDir: string, zwave: string) {
  const common = ["--data", dataDir, "--zwave", zwave];
  const nodeOf = (lock: RadioLock) => ["--node", `${lock.node.id}`];
  return {
    pair: (
      lock: RadioLock,
      { server, code }: Record<"server" | "code", string>,
      ...args: string[]
    ) =>
      runBbac([
        "lock",
        "pair",
        ...common,
        ...nodeOf(lock),
        "--server",
        server,
        "--code",
        code,
        ...args,
      ]),

    /** With an installer who types each code at the lock. */
    async test(lock: RadioLock) {
      const { child, output, exited } = await spawnBbac([
        "lock",
        "test",
        ...common,
        ...nodeOf(lock),
      ]);
      let answered = 0;
      child.stdout.on("data", async () => {
        const code = [...output.stdout.matchAll(/type (\d+) on/g)][answered]?.[1];
        if (!code) return;
        answered++;
        child.stdin.write((await lock.type(code)) ? " Yes\n" : "n\n");
      });
      return exited;
    },

    async run() {
      const bbac = await spawnBbac(["lock", "run", ...common, "--json"]);
      const events = () =>
        bbac.output.stdout
          .split("\n")
          .slice(0, -1)
          .map((line) => JSON.parse(line));
      return { ...bbac, events };
    },
  };
}
