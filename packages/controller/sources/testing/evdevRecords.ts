export function evdevRecord(type: number, code: number, value: number, size = 24): Buffer {
  const record = Buffer.alloc(size, 0x55);
  record.writeUInt16LE(type, size - 8);
  record.writeUInt16LE(code, size - 6);
  record.writeInt32LE(value, size - 4);
  return record;
}

/** A press, a repeat and a release, each with its report. */
export const keystroke = (code: number, size = 24): Buffer =>
  Buffer.concat(
    [1, 2, 0].flatMap((v) => [evdevRecord(1, code, v, size), evdevRecord(0, 0, 0, size)]),
  );

const NUMBER_PAD = [82, 79, 80, 81, 75, 76, 77, 71, 72, 73];

/** Sets the kernel's time, in milliseconds, on 64-bit records. */
export function stamped(records: Buffer, at: number): Buffer {
  for (let offset = 0; offset < records.length; offset += 24) {
    records.writeBigInt64LE(BigInt(Math.floor(at / 1000)), offset);
    records.writeBigInt64LE(BigInt((at % 1000) * 1000), offset + 8);
  }
  return records;
}

export const onNumberPad = (digits: string, size = 24): Buffer =>
  Buffer.concat([...digits].map((digit) => keystroke(NUMBER_PAD[Number(digit)]!, size)));
