import { StorageFailure, SyncFailure, type ReportFailure } from "../failure";
import type { LocalData } from "../LocalData";
import { shareRuns } from "../turns";
import type { HostApi } from "./hostApi";
import { createPull } from "./pull";
import { endsInWithdrawal, push } from "./push";
import { RequestFailure } from "./request";
import { send, wantsSending } from "./send";
import { pushShared } from "./share";

/** Decides when to pull, push and send. Sends run beside the rest, so a slow one delays nothing. */
export class Synchronizer {
  private readonly pull: () => Promise<void>;
  private readonly sending = new Map<string, Promise<boolean>>();
  private readonly reported = new Set<string>();
  private stopped = false;

  constructor(
    private readonly local: LocalData,
    private readonly api: HostApi,
    private readonly report: ReportFailure,
  ) {
    this.pull = createPull(local, api);
  }

  /** Pulls and pushes, and starts the sends that are due. It never rejects. */
  readonly exchange = shareRuns(async () => {
    if (this.stopped) return;
    try {
      await this.pullAndPush();
      this.local.show({ unreachable: false, syncFailed: false });
      const due = this.local.outbox.all().filter(wantsSending);
      if (due.length === 0) this.reported.clear();
      for (const { target } of due) this.startSend(target);
      await this.local.retryStorage();
    } catch (error) {
      this.fail(error);
      if (!(error instanceof StorageFailure)) await this.local.retryStorage();
    }
  });

  /** An exchange, then its sends, then the pull that brings their results. */
  async sync(): Promise<void> {
    await this.exchange();
    while (this.sending.size > 0) {
      const answered = await Promise.all(this.sending.values());
      if (answered.includes(false)) return;
      await this.exchange();
    }
  }

  stop(): void {
    this.stopped = true;
  }

  private async pullAndPush(): Promise<void> {
    const { local, api, report } = this;
    // Pull first: a version means nothing until the server is known not to have been restored.
    await this.pull().catch((error: unknown) => this.withdrawDespite(error));
    const pushed = await push(local, api, report).catch((error: unknown) => {
      if (error instanceof StorageFailure) return this.withdrawDespite(error);
      throw error;
    });
    const shared = await pushShared(local, api);
    if (pushed || shared) await this.pull();
  }

  /** A cancel is right whichever write it lands on, so it needs no pull before it. */
  private async withdrawDespite(error: unknown): Promise<never> {
    const answered = await push(this.local, this.api, this.report, endsInWithdrawal).catch(
      () => false,
    );
    if (answered && error instanceof RequestFailure)
      throw new SyncFailure(error.code, error.message);
    throw error;
  }

  private startSend(id: string): void {
    if (this.sending.has(id)) return;
    const sent = send(this.local, this.api, id)
      .then(
        () => true,
        (error: unknown) => {
          this.fail(error);
          return false;
        },
      )
      .finally(() => this.sending.delete(id));
    this.sending.set(id, sent);
  }

  private fail(error: unknown): void {
    if (this.stopped) return;
    const unreachable = error instanceof RequestFailure && !error.answered;
    const ofStorage = error instanceof StorageFailure;
    this.local.show({ unreachable, syncFailed: !unreachable && !ofStorage });
    // `LocalData` shows and reports that itself.
    if (ofStorage) return;
    const code = error instanceof SyncFailure ? error.code : "unexpected";
    // Once an outage, not at every try.
    if (!this.reported.has(code)) this.report(code);
    this.reported.add(code);
  }
}
