import { spawn } from 'node:child_process';
import { createInterface } from 'node:readline';

import type { Moment, TrackerEvent, WallOrder } from '@/native/TrackerBridge';

import { javaPath } from '../java';
import { buildWithCore } from '../kotlin/compiler';

export interface CoreReply {
  standing: boolean;
  covering: boolean;
  /** The text of the reminder that this command put on the screen. */
  openedReminder: string | null;
  connected: boolean;
  wakeAt: number | null;
  events: TrackerEvent[];
  order: WallOrder | null;
  log: string[];
}

export type Argument = string | number | boolean | string[];

const toBase64 = (field: Argument): string => Buffer.from(String(field)).toString('base64');

/** The Kotlin core in a JVM of its own. Replies come in the order of the requests. */
export class CoreProcess {
  private readonly jvm = spawn(
    javaPath(),
    ['-cp', buildWithCore('replay'), 'app.scrolllimit.tracker.core.CoreServerKt'],
    { stdio: ['pipe', 'pipe', 'inherit'] },
  );
  private readonly replies = createInterface(this.jvm.stdout)[Symbol.asyncIterator]();

  /** With `onLog`, the core's trace log is switched on, as adb would do on a phone. */
  constructor(readonly onLog?: (line: string) => void) {
    // A write to a JVM that has gone is reported by `send`, when no reply comes.
    this.jvm.stdin.on('error', () => {});
  }

  async send(clock: Moment, command: string, args: Argument[]): Promise<CoreReply> {
    const fields = [clock.t, clock.utcOffsetMinutes, clock.elapsed, command, ...args];
    this.jvm.stdin.write(`${fields.map(toBase64).join(' ')}\n`);
    const line = await this.replies.next();
    if (line.done) throw new Error('The Kotlin core stopped');
    const reply = JSON.parse(line.value) as CoreReply;
    for (const logged of reply.log) this.onLog?.(logged);
    return reply;
  }

  stop(): void {
    this.jvm.stdin.end();
  }
}
