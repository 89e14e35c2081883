import { between, gt, lt, max } from 'drizzle-orm';
import { attempts, positions, reviews, sessions } from '@/src/db/schema';
import { DAY, HOUR, MINUTE, TIMING } from '@/types/time';
import type { Runtime } from './runtime';

/** A step forward that is smaller does little harm, and one this large may be a time zone's. */
const STEP_FORWARD = 30 * MINUTE;
const BELIEVED_AFTER = HOUR;
/** After a smaller step, only a session that was about to expire does. */
const ENDS_SESSIONS = 30 * DAY;

/** Notices when the server's clock is set, and mends what that would break. A start counts as one. */
export class ClockWatch {
  private offset: number | undefined;
  private steadySince = 0;
  private mending: Promise<void> = Promise.resolve();
  /** Counts the times that stored due times may have come to lie too far ahead. */
  setbacks = 0;

  constructor(
    private readonly runtime: Runtime,
    private readonly uptime: () => number,
  ) {
    this.check().catch(() => {});
  }

  /** Resolves once the last step is mended. It costs nothing while there is none. */
  check(): Promise<void> {
    const [now, uptime] = [this.runtime.now(), this.uptime()];
    const step = now - uptime - (this.offset ?? Infinity);
    this.offset = now - uptime;
    if (step > -TIMING.clocksAgree && step < STEP_FORWARD) return this.mending;
    this.steadySince = uptime;
    // No tracker was silent for the time that the clock skipped.
    this.runtime.listeningSince = now;
    if (step < 0) this.setbacks++;
    return (this.mending = this.mend(now, step).catch((error) => {
      this.offset = undefined;
      throw error;
    }));
  }

  /** What to delete by: the clock once it has been steady for an hour, else the last sound receipt. */
  async believedNow(): Promise<number> {
    await this.check();
    const now = this.runtime.now();
    return this.uptime() - this.steadySince >= BELIEVED_AFTER
      ? now
      : ((await this.lastSoundReceipt(now)) ?? 0);
  }

  /** The newest receipt that is over an hour old, and so was dated before any recent step of the clock. */
  private async lastSoundReceipt(now: number) {
    const [newest] = await this.runtime.db
      .select({ at: max(positions.receivedAt) })
      .from(positions)
      .where(lt(positions.receivedAt, new Date(now - BELIEVED_AFTER)));
    return newest?.at?.getTime();
  }

  private async mend(now: number, step: number) {
    const { db } = this.runtime;
    const at = (offset: number) => new Date(now + offset);
    await db
      .update(reviews)
      .set({ dueAt: at(0) })
      .where(gt(reviews.dueAt, at(TIMING.clocksAgree)));
    await db.delete(attempts).where(gt(attempts.expiresAt, at(DAY)));
    const before = step > 0 ? now - step : await this.lastSoundReceipt(now);
    if (before === undefined || now - before < ENDS_SESSIONS) return;
    // better-auth deletes a session that is used after its expiry, and its phone's token goes with it.
    await db
      .update(sessions)
      .set({ expiresAt: at(BELIEVED_AFTER) })
      .where(between(sessions.expiresAt, new Date(before), at(BELIEVED_AFTER)));
  }
}
