import pTimeout from 'p-timeout';
import { RANK } from '@/src/db/schema/deliveries';
import type { Channel } from '@/types/entities';
import { SECOND } from '@/types/time';
import { logFailure } from '../../platform/log';
import type { Runtime } from '../../platform/runtime';
import { CHANNELS } from './channels';
import type { Parcel } from './channels/channel';
import { hurryRetries, leaseDue, release, renewLeases } from './queue';
import { FIRST_RETRY, isHopeless, isStale, LEFT_TO_OTHERS_FOR, retryWait } from './retries';
import { noteAttempt } from './targets';

/** Beyond the channel's own, so that a theft need not wait for a slow message to finish. */
const SLOTS_KEPT_FOR_THEFT = 4;
/** A sweep that takes longer is left behind, and the next one gets another connection. */
const LONGEST_SWEEP = 3 * SECOND;
/** ntfy allows one request in this time once its allowance is spent. */
const THROTTLED_PAUSE = 5 * SECOND;

/** Either way round, since the clock may have been set back. */
const isWithin = (span: number, at: number, now: number) => Math.abs(now - at) < span;

/** Sends what is due on one channel, at least once. */
export class Outbox {
  private readonly inFlight = new Set<Parcel>();
  private readonly unfinished = new Set<Promise<unknown>>();
  private lastSweep: Promise<unknown> = Promise.resolve();
  private nextSweep?: Promise<void>;
  private stopped = false;
  private newestFirst = false;
  private renewedAt = 0;
  private hurriedAt = 0;
  private sentSinceHurry = false;
  /** Set from a refusal for too many requests until nothing is due. */
  private throttledAt: number | null = null;

  constructor(
    private readonly runtime: Runtime,
    private readonly name: Channel,
  ) {}

  private get channel() {
    return CHANNELS[this.name];
  }

  /** Starts the due deliveries and does not wait for them. Calls made meanwhile share one more sweep. */
  sweep(): Promise<void> {
    if (this.nextSweep) return this.nextSweep;
    this.nextSweep = this.lastSweep.then(() => {
      this.nextSweep = undefined;
      return pTimeout(this.track(this.takeDue()), {
        milliseconds: LONGEST_SWEEP,
        message: 'The database does not answer',
      });
    });
    this.lastSweep = this.track(this.nextSweep).catch(() => {});
    return this.nextSweep;
  }

  async idle() {
    while (this.unfinished.size > 0) await Promise.allSettled(this.unfinished);
  }

  async stop() {
    this.stopped = true;
    await this.idle();
  }

  private track<Result>(work: Promise<Result>) {
    const forget = () => this.unfinished.delete(work);
    this.unfinished.add(work);
    work.then(forget, forget);
    return work;
  }

  sweepAgain() {
    if (!this.stopped) this.sweep().catch(() => {});
  }

  private async takeDue() {
    const { db } = this.runtime;
    const now = this.runtime.now();
    const mine = [...this.inFlight].flat().map(({ id }) => id);
    if (mine.length > 0 && !isWithin(SECOND, this.renewedAt, now)) {
      this.renewedAt = now;
      await renewLeases(db, now, mine);
    }
    if (this.sentSinceHurry && !isWithin(FIRST_RETRY, this.hurriedAt, now)) {
      await hurryRetries(db, now, this.name);
      [this.hurriedAt, this.sentSinceHurry] = [now, false];
    }

    const room = this.room(now);
    if (room.limit <= 0 || this.stopped) return;
    const { newestFirst } = this;
    const wanted = {
      ...room,
      channel: this.name,
      newestFirst,
      exceptIds: mine,
      isSetUp: this.channel.isSetUp(this.runtime),
    };
    const { parcels, full } = await leaseDue(db, now, wanted);
    // Among equals, a lone incident would otherwise wait for all of a mass alarm before it.
    if (full) this.newestFirst = !newestFirst;
    if (parcels.length === 0 && mine.length === 0) this.throttledAt = null;
    for (const parcel of parcels) void this.track(this.deliver(parcel));
    if (full) this.sweepAgain();
  }

  private room(now: number) {
    const { concurrency, handOver } = this.channel;
    const lowestRank = handOver ? RANK.calm : RANK.routine;
    if (this.throttledAt !== null) {
      // One at a time, so that the one request allowed goes to the most urgent.
      const slots = isWithin(THROTTLED_PAUSE, this.throttledAt, now) ? 0 : 1;
      return { limit: slots - this.inFlight.size, lowestRank };
    }
    const free = concurrency - this.inFlight.size;
    if (free > 0) return { limit: free, lowestRank };
    return { limit: free + SLOTS_KEPT_FOR_THEFT, lowestRank: RANK.theft };
  }

  private async deliver(parcel: Parcel) {
    this.inFlight.add(parcel);
    try {
      const now = this.runtime.now();
      const [newest, ...others] = parcel.filter((delivery) => !isStale(delivery, now));
      const stale = parcel.filter((delivery) => isStale(delivery, now));
      await release(this.runtime.db, stale, { status: 'failed', dueAt: null });
      if (newest) await this.attempt([newest, ...others]);
    } catch (error) {
      logFailure('Delivering an alert', error);
    }
    this.inFlight.delete(parcel);
    this.sweepAgain();
  }

  private async attempt(parcel: Parcel) {
    const { runtime, channel } = this;
    const [{ userId, createdAt }] = parcel;
    let sent;
    try {
      sent = await channel.send(runtime, parcel);
    } catch (error) {
      logFailure(`Sending an alert by ${this.name}`, error);
      await release(runtime.db, parcel, this.afterFailure(parcel, error));
      return noteAttempt(runtime, userId, this.name, true);
    }
    const now = new Date(runtime.now());
    if (!channel.isSetUp(runtime)) {
      const isLeft = +now - +createdAt < LEFT_TO_OTHERS_FOR;
      return release(runtime.db, parcel, { status: 'notSetUp', dueAt: isLeft ? now : null });
    }
    await release(
      runtime.db,
      parcel,
      sent ? { status: 'sent', sentAt: now, dueAt: null } : { dueAt: null },
    );
    this.sentSinceHurry ||= sent;
    if (sent) await noteAttempt(runtime, userId, this.name, false);
  }

  private afterFailure([delivery]: Parcel, error: unknown) {
    const now = this.runtime.now();
    const throttled = this.channel.isThrottled?.(error);
    if (throttled) this.throttledAt = now;
    if (this.channel.isPermanentFailure(error) || isHopeless(delivery, now)) {
      return { status: 'failed', dueAt: null } as const;
    }
    const wait = throttled ? THROTTLED_PAUSE : retryWait(delivery);
    return { status: 'retrying', dueAt: new Date(now + wait) } as const;
  }
}
