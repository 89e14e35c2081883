import { setTimeout as sleep } from 'node:timers/promises';
import { SECOND } from '@/types/time';
import { Refusal, serverBusy } from '../platform/errors';
import { runBisecting } from '../platform/run-bisecting';
import type { Runtime } from '../platform/runtime';
import { yieldToIo } from '../platform/yield-to-io';
import { RecentBikes } from '../services/bike-state/recent-bikes';
import { Lines, PIECE, weightOf, type Urgency, type Waiting } from './lines';
import { storeSubmissions, type Receipt, type Submission } from './store';

// All in reports.
const LARGEST_LIVE = 20;
/** For each urgency, so that no flood of one leaves another without room. */
const MAX_WAITING = { inAll: 50_000, ofATracker: 20_000 };
const BATCH = { alarms: 50, live: 500, backlog: 200 };
/** A transaction has a fixed cost, so a second one at once pays off only for this many. */
const WORTH_ANOTHER_LANE = 16;

const GATHER = { lullMs: 0.3, longestMs: 8 };
const LOCK_RETRY = { firstMs: 5, longestMs: 200, giveUpMs: 20 * SECOND };
/** How many batches with alarms in a row may go without a backlog. */
const PASS_OVER_BACKLOG = 10;

function urgencyOf({ reports }: Submission): Urgency {
  if (reports.length > LARGEST_LIVE) return 'backlog';
  if (reports.some(({ event }) => event === 'tamper')) return 'tamper';
  return reports.some(({ event }) => event !== 'none') ? 'otherEvent' : 'live';
}

/** Commits what is waiting in shared transactions. Trackers with an alarm go first, in a lane of their own. */
export class IngestQueue {
  private readonly lines = new Lines();
  private readonly sizes = new Map<string, number>();
  private readonly recent = new RecentBikes();
  private busyLanes = 0;
  private backlogUnderWay = false;
  private backlogsPassedOver = 0;

  constructor(
    private readonly runtime: Runtime,
    private readonly lanes: number,
  ) {}

  /** Resolves once the reports, which must be in time order, are committed. */
  async submit(submission: Submission): Promise<Receipt> {
    const { deviceId, reports } = submission;
    const [urgency, weight] = [urgencyOf(submission), weightOf(submission)];
    const headroom = reports.some(({ event }) => event !== 'none') ? 2 : 1;
    const sizeOf = (key: string) => this.sizes.get(key) ?? 0;
    const count = (change: number) => {
      for (const key of [urgency, deviceId]) this.sizes.set(key, sizeOf(key) + change);
    };
    if (
      sizeOf(urgency) >= MAX_WAITING.inAll * headroom ||
      sizeOf(deviceId) >= MAX_WAITING.ofATracker * headroom
    ) {
      throw serverBusy();
    }
    count(weight);
    try {
      return await new Promise((resolve, reject) => {
        const receipt = { stored: 0, duplicate: 0, dropped: 0 };
        this.lines.add({ submission, urgency, receipt, heldMs: 0, resolve, reject });
        this.startLane();
      });
    } finally {
      count(-weight);
    }
  }

  private alarms = () => this.lines.count('tamper') + this.lines.count('otherEvent');

  private startLane() {
    const { lines, busyLanes, lanes } = this;
    const isWorthIt =
      busyLanes < lanes &&
      lines.count('live') + lines.count('backlog') > busyLanes * WORTH_ANOTHER_LANE;
    // With one connection, the only lane takes alarms first.
    const hasAlarmLane = busyLanes < (lanes > 1 ? lanes + 1 : 1);
    if (isWorthIt || (this.alarms() > 0 && hasAlarmLane)) void this.runLane();
  }

  private take() {
    const { lines } = this;
    const tamper = lines.take('tamper', BATCH.alarms);
    const alarms = [...tamper, ...lines.take('otherEvent', BATCH.alarms - tamper.length)];
    if (this.lanes > 1 && (alarms.length > 0 || this.busyLanes > this.lanes)) return alarms;
    // A few live reports ride along, or alarms without end would stop the rest.
    const live = lines.take('live', alarms.length > 0 ? BATCH.alarms : BATCH.live);
    if (
      this.backlogUnderWay ||
      (alarms.length > 0 && this.backlogsPassedOver++ < PASS_OVER_BACKLOG)
    ) {
      return [...alarms, ...live];
    }
    this.backlogsPassedOver = 0;
    return [...alarms, ...live, ...lines.take('backlog', BATCH.backlog)];
  }

  private async runLane() {
    this.busyLanes++;
    for (let batch; await this.gather(), (batch = this.take()).length > 0;) {
      const hasBacklog = !this.backlogUnderWay && batch.at(-1)?.urgency === 'backlog';
      if (hasBacklog) this.backlogUnderWay = true;
      await this.store(batch);
      if (hasBacklog) this.backlogUnderWay = false;
    }
    this.busyLanes--;
  }

  /** Lets the requests on the wire join the batch, for as long as they keep coming and no alarm waits. */
  private async gather() {
    const began = performance.now();
    for (let [size, grewAt] = [this.lines.count('live'), began]; ;) {
      await (this.alarms() > 0 ? new Promise(setImmediate) : yieldToIo());
      const now = performance.now();
      if (this.lines.count('live') > size) [size, grewAt] = [this.lines.count('live'), now];
      const enough = size < 2 || size >= BATCH.live || this.alarms() > 0;
      if (enough || now - grewAt >= GATHER.lullMs || now - began >= GATHER.longestMs) return;
    }
  }

  private async store(batch: Waiting[]) {
    const held = new Map<string, number>();
    const storeSome = async (some: Waiting[], theftOnly: boolean) => {
      // What waits for a lock keeps its place before the rest of its line.
      const free = some.filter(({ submission }) => !held.has(submission.deviceId));
      const pieces = free.map(({ submission: all }) =>
        all.reports.length > PIECE ? { ...all, reports: all.reports.slice(0, PIECE) } : all,
      );
      const answers = await storeSubmissions(this.runtime, this.recent, pieces, theftOnly);
      for (const [index, waiting] of free.entries()) {
        const answer = answers.get(pieces[index]!);
        if (answer) this.answer(waiting, answer);
        else held.set(waiting.submission.deviceId, this.holdBack(waiting));
      }
    };
    await runBisecting(batch, storeSome, (waiting, error) =>
      this.end(waiting, () => waiting.reject(error)),
    );
    for (const deviceId of new Set(batch.map(({ submission }) => submission.deviceId))) {
      const waitMs = held.get(deviceId);
      if (waitMs === undefined) this.lines.release(deviceId);
      else void sleep(waitMs).then(() => (this.lines.release(deviceId), this.startLane()));
    }
    this.startLane();
  }

  private answer(waiting: Waiting, answer: Receipt | Refusal) {
    if (answer instanceof Refusal) return this.end(waiting, () => waiting.reject(answer));
    const { receipt, submission } = waiting;
    for (const key of ['stored', 'duplicate', 'dropped'] as const) receipt[key] += answer[key];
    receipt.unpaired = answer.unpaired;
    if (submission.reports.length <= PIECE)
      return this.end(waiting, () => waiting.resolve(receipt));
    submission.reports = submission.reports.slice(PIECE);
  }

  /** Gives how long to wait before trying its bike's lock again. */
  private holdBack(waiting: Waiting) {
    const waitMs = Math.min(LOCK_RETRY.longestMs, waiting.heldMs + LOCK_RETRY.firstMs);
    if ((waiting.heldMs += waitMs) > LOCK_RETRY.giveUpMs)
      this.end(waiting, () => waiting.reject(serverBusy()));
    return waitMs;
  }

  private end(waiting: Waiting, settle: () => void) {
    this.lines.remove(waiting);
    settle();
  }
}
