import { pair } from "@bbac/controller";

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
  console.log(`Paired with keypad ${serial} (${codeLength} digits). Start it with bbac door.`);
}
