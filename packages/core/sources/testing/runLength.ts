/** How much of a simulation to run: `short`, or `long` under `npm test -- --long`. */
export const runLength = <Size>({ short, long }: { short: Size; long: Size }): Size =>
  process.env.BBAC_LONG === "1" ? long : short;
