import { setTimeout as sleep } from 'node:timers/promises';
import { Refusal } from '../../platform/errors';
import { onceWithin } from '../../platform/timeouts';
import { yieldToIo } from '../../platform/yield-to-io';

/** The app has about 20 under way at most. */
export const MAX_CALLS_OF_A_SENDER = 300;
/** Fewer than PostgreSQL's pool has connections, so that reports find one free. */
const AT_ONCE = 4;
/** A sender with more waiting than the app ever has runs one at a time. */
const LONG_LINE = 25;
/** A call that waits for a lock or for SMTP no longer keeps the others waiting after this. */
const LONGEST_TURN_MS = 250;
/**
 * The embedded database answers without yielding to the network, so after this the queue rests for as
 * long as it worked.
 */
const REST_AFTER_MS = 15;

export const tooManyCalls = () => new Refusal('tooMany', 'Too many calls at once. Try again.', 1);

/** Runs the API's calls a few at a time. Senders take turns, so that none delays a report or another. */
export class CallQueue {
  private readonly lines = new Map<string, (() => void)[]>();
  private readonly underWay = new Map<string, number>();
  /** The sender of each call that runs. */
  private readonly running: string[] = [];
  /** The work done in this turn of the event loop. */
  private spell: { since: number; lengthMs: number } | undefined;

  /** Counts calls against their sender until the function that it gives is called. Null past the limit. */
  admit(sender: string, calls: number): (() => void) | null {
    const count = (change: number) => {
      const total = (this.underWay.get(sender) ?? 0) + change;
      if (total > 0) this.underWay.set(sender, total);
      else this.underWay.delete(sender);
    };
    if ((this.underWay.get(sender) ?? 0) + calls > MAX_CALLS_OF_A_SENDER) return null;
    count(calls);
    return () => count(-calls);
  }

  /** Waits for the sender's turn, and gives the function that ends it. */
  async takeTurn(sender: string): Promise<() => void> {
    const line = this.lines.get(sender) ?? [];
    // Calls stay in line when their connection closes, and so no longer count as under way.
    if (line.length >= MAX_CALLS_OF_A_SENDER) throw tooManyCalls();
    await new Promise<void>((start) => {
      line.push(start);
      this.lines.set(sender, line);
      this.startNext();
    });
    return onceWithin(LONGEST_TURN_MS, () => {
      this.running.splice(this.running.indexOf(sender), 1);
      this.startNext();
    });
  }

  async run<Result>(sender: string, call: () => Promise<Result>): Promise<Result> {
    const end = await this.takeTurn(sender);
    return call().finally(end);
  }

  private startNext() {
    for (const [sender, line] of this.lines) {
      if (this.running.length >= AT_ONCE || this.mustRest()) return;
      if (line.length > LONG_LINE && this.running.includes(sender)) continue;
      this.running.push(sender);
      line.shift()?.();
      this.lines.delete(sender);
      if (line.length > 0) this.lines.set(sender, line);
    }
  }

  private mustRest() {
    if (this.spell) {
      this.spell.lengthMs = performance.now() - this.spell.since;
      return this.spell.lengthMs > REST_AFTER_MS;
    }
    const spell = (this.spell = { since: performance.now(), lengthMs: 0 });
    const resume = () => {
      this.spell = undefined;
      this.startNext();
    };
    setImmediate(() => {
      if (spell.lengthMs <= REST_AFTER_MS) return resume();
      void sleep(Math.min(spell.lengthMs, LONGEST_TURN_MS)).then(yieldToIo).then(resume);
    });
    return false;
  }
}
