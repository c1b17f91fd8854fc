import { access, constants, writeFile } from "node:fs/promises";
import type { Warn } from "../output";
import { StateFile } from "../storage/stateFile";
import { LAST_TRY, lockoutSchema, NO_REFUSALS, type Lockout } from "./lockout";

const FORMAT = { name: "lockout", schema: lockoutSchema, migrations: [] } as const;

/** Keeps the count of refusals across restarts, or at least the fact that it could not. */
export class LockoutStore {
  private readonly file: StateFile<Lockout>;

  constructor(
    private readonly dataDir: string,
    private readonly warn: Warn,
  ) {
    this.file = new StateFile(dataDir, FORMAT, warn);
  }

  /** It is `lost` when the disk cannot keep a count. */
  async load(): Promise<Lockout | "lost"> {
    const stored = await this.file.read();
    if (stored === "damaged") return this.replaceDamaged();
    return access(this.dataDir, constants.W_OK).then(
      () => (stored === "missing" ? NO_REFUSALS : stored),
      () => "lost",
    );
  }

  /** On a disk that works, damage must not keep a guest waiting. */
  private async replaceDamaged(): Promise<Lockout | "lost"> {
    // Twice, since the next refusal needs room beside the first copy.
    if (!(await this.file.save(LAST_TRY)) || !(await this.file.save(LAST_TRY))) return "lost";
    this.warn("The count of refused codes is damaged, so one wrong code will lock entry");
    return LAST_TRY;
  }

  async saveRefusal(lockout: Lockout): Promise<void> {
    if (await this.file.save(lockout)) return;
    // A full disk still takes an empty file, which the next start reads as a lost count. If even
    // that fails, the disk is read-only, and the next start sees so.
    await writeFile(this.file.path, "", { mode: 0o600, flush: true }).catch(() => {});
  }

  saveInBackground(lockout: Lockout): void {
    void this.file.save(lockout);
  }

  flushed(): Promise<void> {
    return this.file.flushed();
  }
}
