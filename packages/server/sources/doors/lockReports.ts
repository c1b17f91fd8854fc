import { idSchema, type LockReport } from "@bbac/core";
import type { KeypadRow } from "../database/tables";
import { enforce } from "../http/errors";
import { lockReportOf } from "../schedule/lockState";
import { forgetAcknowledged } from "../schedule/revisions";
import { isInTheFuture } from "../store/futureTime";
import { updateKeypad } from "../store/keypadRows";
import { Store, type Transaction } from "../store/store";
import { pairedKeypad, type Controller } from "./controllers";
import { acknowledgement } from "./pollNews";
import { isSuperseded } from "./processes";

const NOT_A_LOCK = { code: "not_a_lock", message: "This controller was not paired as a lock" };

const isOurs = ({ reservationId }: { reservationId: string }) =>
  idSchema.safeParse(reservationId).success;

const gistOf = (report: LockReport | null) =>
  JSON.stringify(report && { ...report, sequence: 0, judged: report.judged?.revision });

function isOutdated(keypad: KeypadRow, report: LockReport): boolean {
  const last = lockReportOf(keypad);
  const overtaken = last?.processId === report.processId && last.sequence >= report.sequence;
  return overtaken || isSuperseded(keypad, report);
}

async function writeReport(transaction: Transaction, controller: Controller, report: LockReport) {
  const { now } = transaction;
  const before = await pairedKeypad(transaction, controller);
  if (isOutdated(before, report)) return;
  const { revision = null, at = "" } = report.judged ?? {};
  const acknowledged = await acknowledgement(transaction, before, { revision, report });
  const judgedAt = Date.parse(at);
  const keypad = await updateKeypad(transaction, before, {
    ...acknowledged,
    lockReport: JSON.stringify(report),
    ...(acknowledged.ackedSequence && {
      lockCheckedAt: isInTheFuture(judgedAt, now) ? now : judgedAt,
    }),
  });
  if (acknowledged.ackedSequence) await forgetAcknowledged(transaction, keypad);
}

/** A lock's only way to confirm anything. Most reports are an hourly repeat, which alerts no one. */
export async function takeLockReport(
  store: Store,
  controller: Controller,
  sent: LockReport,
): Promise<void> {
  const { propertyId } = controller;
  const report = {
    ...sent,
    absent: sent.absent.filter(isOurs),
    lingering: sent.lingering.filter(isOurs),
  };
  const keypad = await store.read(propertyId, (snapshot) => pairedKeypad(snapshot, controller));
  enforce(controller.isLock ? null : NOT_A_LOCK);
  const repeats = gistOf(report) === gistOf(lockReportOf(keypad));
  await store[repeats ? "writeQuietly" : "write"](propertyId, (it) =>
    writeReport(it, controller, report),
  );
}
