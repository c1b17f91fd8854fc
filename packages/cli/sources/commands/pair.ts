import { pair } from "@bbac/controller";
import { trialDoorCommand } from "@bbac/core/protocol";

interface PairOptions {
  data: string;
  server: string;
  code: string;
}

export async function pairDoor({ data, server, code }: PairOptions): Promise<void> {
  const { serial, codeLength } = await pair({
    dataDir: data,
    server,
    code,
    onProblem: console.error,
  });
  console.log(`Paired with keypad ${serial} (${codeLength} digits). To try it, typing codes here and with no lock:

  ${trialDoorCommand(data)}

For the real keypad and lock, change --input and --strike: see bbac door --help.`);
}
