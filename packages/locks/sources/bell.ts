/** Wakes a loop. A ring between two waits is not lost. */
export class Bell {
  private rung = false;
  private wake = () => {};

  ring(): void {
    this.rung = true;
    this.wake();
  }

  /** Resolves at a ring, after the time, or when the signal aborts. */
  async wait(ms: number, signal: AbortSignal): Promise<void> {
    if (!this.rung && !signal.aborted && ms > 0) {
      let timer: NodeJS.Timeout | undefined;
      await new Promise<void>((resolve) => {
        this.wake = resolve;
        timer = setTimeout(resolve, ms);
        signal.addEventListener("abort", this.wake);
      });
      clearTimeout(timer);
      signal.removeEventListener("abort", this.wake);
    }
    this.rung = false;
  }
}
