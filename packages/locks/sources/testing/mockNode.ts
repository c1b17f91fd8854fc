import * as cc from "@zwave-js/cc";
import {
  createMockZWaveRequestFrame,
  MockNode,
  type MockController,
  type MockNodeBehavior,
} from "@zwave-js/testing";
import { createDefaultMockNodeBehaviors } from "zwave-js/Testing";
import { CLASS } from "../zwave/nodes";
import { yearDaySchema } from "../zwave/yearDay";
import { MockLock, type Quirks } from "./mockLock";

const VERSION = 134;

/** A lock with quirks, or a node that the driver's own mock plays. */
export type NodeKind = Partial<Quirks> | "credentials" | "lamp";

function classesOf(kind: NodeKind, { slots, keepsTimes, codeLength }: Quirks): unknown[] {
  if (kind === "lamp") return [];
  const lock = [CLASS.doorLock, CLASS.battery];
  if (kind === "credentials") return [...lock, CLASS.userCredential];
  const length = { "#": 16, name: "User Code PIN Length", valueSize: 1, minValue: 4, maxValue: 8 };
  const windows = { numWeekDaySlots: 0, numYearDaySlots: 1, numDailyRepeatingSlots: 0 };
  return [
    ...lock,
    { ccId: CLASS.userCode, numUsers: slots },
    ...(keepsTimes ? [CLASS.timeParameters, { ccId: CLASS.schedule, version: 3, ...windows }] : []),
    ...(codeLength
      ? [
          {
            ccId: CLASS.configuration,
            version: 3,
            parameters: [{ ...length, defaultValue: codeLength }],
          },
        ]
      : []),
  ];
}

/** A mock lock on the real driver's mock radio. */
export class RadioLock extends MockLock {
  node!: MockNode;
  /** Hears each read of a code, once it is answered. */
  onRead: (slot: number) => void = () => {};

  static async join(controller: MockController, id: number, kind: NodeKind): Promise<RadioLock> {
    const lock = new RadioLock(typeof kind === "string" ? {} : kind);
    const commandClasses = [VERSION, ...classesOf(kind, lock.quirks)] as never;
    const capabilities = {
      commandClasses,
      isListening: false,
      isFrequentListening: "1000ms",
    } as const;
    lock.node = await MockNode.create({ id, controller, capabilities });
    const own: MockNodeBehavior = { handleCC: (_, __, command) => lock.handle(command) };
    lock.node.defineBehavior(own, ...createDefaultMockNodeBehaviors());
    controller.addNode(lock.node);
    return lock;
  }

  set inRange(heard: boolean) {
    this.node.autoAckControllerFrames = heard;
  }

  /** Types a code on the keypad, and answers whether the lock opened. */
  async type(code: string): Promise<boolean> {
    const slot = this.slotThatOpens(code);
    if (slot === undefined) return false;
    const userCode = Uint8Array.of(CLASS.userCode, 3, slot, 1, ...Buffer.from(code));
    await this.notify(
      this.quirks.onlyAlarms
        ? { alarmType: 19, alarmLevel: slot }
        : { notificationType: 6, notificationEvent: 6, eventParameters: userCode },
    );
    return true;
  }

  /** It loses its time, and refuses every timed code until the clock is set. */
  changeBattery(): Promise<void> {
    this.clockError = null;
    this.battery = 100;
    return this.notify(
      this.quirks.onlyAlarms
        ? { alarmType: 130, alarmLevel: 0 }
        : { notificationType: 8, notificationEvent: 1 },
    );
  }

  lockOut(): Promise<void> {
    return this.notify({ notificationType: 6, notificationEvent: 16 });
  }

  private async notify(fields: cc.NotificationCCReportOptions): Promise<void> {
    const report = new cc.NotificationCCReport({ ...this.address(), ...fields });
    await this.node.sendToController(createMockZWaveRequestFrame(report, { ackRequested: false }));
  }

  private address() {
    return { nodeId: this.node.controller.ownNodeId };
  }

  private handle(command: cc.CommandClass): ReturnType<NonNullable<MockNodeBehavior["handleCC"]>> {
    if (!this.node.autoAckControllerFrames) return { action: "stop" };
    const report = this.answer(command);
    if (report) return { action: "sendCC", cc: report };
    return this.obey(command) ? { action: "ok" } : undefined;
  }

  private answer(command: cc.CommandClass): cc.CommandClass | undefined {
    const address = this.address();
    if (command instanceof cc.UserCodeCCGet) {
      const { userId } = command;
      const userCode = this.shownCode(userId);
      setImmediate(() => this.onRead(userId));
      const held = userCode ? { userIdStatus: 1, userCode } : { userIdStatus: 0, userCode: "0000" };
      return new cc.UserCodeCCReport({ ...address, userId, ...held });
    }
    if (command instanceof cc.ScheduleEntryLockCCYearDayScheduleGet) {
      const { userId, slotId } = command;
      const place = { ...address, userId, slotId };
      return new cc.ScheduleEntryLockCCYearDayScheduleReport({
        ...place,
        ...this.windows.get(userId),
      });
    }
    if (command instanceof cc.BatteryCCGet) {
      return new cc.BatteryCCReport({ ...address, level: this.battery });
    }
    if (command instanceof cc.TimeParametersCCGet) {
      const dateAndTime = new Date(this.clock());
      const [year = 0, ...rest] = dateAndTime.toISOString().split(/\D/, 6).map(Number);
      const report = new cc.TimeParametersCCReport({ ...address, dateAndTime });
      // The driver only ever reads this report, so it cannot write one.
      report.payload = Buffer.of(year >> 8, year & 255, ...rest) as never;
      return report;
    }
  }

  private obey(command: cc.CommandClass): boolean {
    if (command instanceof cc.UserCodeCCSet) {
      if (command.userIdStatus === 0) this.clearCode(command.userId);
      else this.writeCode(command.userId, Buffer.from(command.userCode ?? "").toString());
    } else if (command instanceof cc.ScheduleEntryLockCCYearDayScheduleSet) {
      this.writeWindow(command.userId, yearDaySchema.safeParse(command).data);
    } else if (command instanceof cc.ScheduleEntryLockCCEnableSet) {
      this.enableWindow(command.userId, command.enabled);
    } else if (command instanceof cc.TimeParametersCCSet) {
      this.setClock(command.dateAndTime.getTime());
    } else return false;
    return true;
  }
}
