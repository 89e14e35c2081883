import type { Receipt, Submission } from './store';

/** In the order in which trackers are served. A power cut can strike a whole town at once. */
export const URGENCIES = ['tamper', 'otherEvent', 'live', 'backlog'] as const;
export type Urgency = (typeof URGENCIES)[number];

export interface Waiting {
  /** Its reports are those still to be stored. */
  submission: Submission;
  urgency: Urgency;
  receipt: Receipt;
  /** How long it has waited for its bike's lock. */
  heldMs: number;
  resolve(receipt: Receipt): void;
  reject(error: unknown): void;
}

/** Each report can raise alerts for 21 members, and an alarm waits for the transaction under way. */
export const PIECE = 50;

export const weightOf = ({ reports }: Pick<Submission, 'reports'>) => Math.max(1, reports.length);

/** One line for each tracker, whose messages keep their order. The most urgent of them gives it its place. */
export class Lines {
  private readonly byTracker = new Map<string, Waiting[]>();
  private readonly ready = {
    tamper: new Set<string>(),
    otherEvent: new Set<string>(),
    live: new Set<string>(),
    backlog: new Set<string>(),
  };
  private readonly busy = new Set<string>();

  /** How many trackers wait with this urgency. */
  count = (urgency: Urgency) => this.ready[urgency].size;

  of = (deviceId: string) => this.byTracker.get(deviceId) ?? [];

  add(waiting: Waiting) {
    const { deviceId } = waiting.submission;
    const line = this.of(deviceId);
    line.push(waiting);
    this.byTracker.set(deviceId, line);
    if (!this.busy.has(deviceId)) this.ready[waiting.urgency].add(deviceId);
  }

  /** The heads of lines, for about `room` reports. Their trackers are busy until `release`. */
  take(urgency: Urgency, room: number): Waiting[] {
    const taken: Waiting[] = [];
    for (const deviceId of this.ready[urgency]) {
      if (room <= 0) break;
      this.busy.add(deviceId);
      for (const each of URGENCIES) this.ready[each].delete(deviceId);
      for (const waiting of this.of(deviceId)) {
        taken.push(waiting);
        room -= Math.min(PIECE, weightOf(waiting.submission));
        if (room <= 0 || waiting.submission.reports.length > PIECE) break;
      }
    }
    return taken;
  }

  remove(waiting: Waiting) {
    const line = this.of(waiting.submission.deviceId);
    line.splice(line.indexOf(waiting), 1);
  }

  /** It goes behind the other trackers, so that none can starve another. */
  release(deviceId: string) {
    this.busy.delete(deviceId);
    const line = this.of(deviceId);
    for (const { urgency } of line) this.ready[urgency].add(deviceId);
    if (line.length === 0) this.byTracker.delete(deviceId);
  }
}
