import { randomUUID } from 'node:crypto';
import { callTRPCProcedure } from '@trpc/server';
import { and, desc, eq, ne, sql } from 'drizzle-orm';
import { inMs } from '@/src/db/json-rows';
import { alerts, bikes, reviews, sessions, trips, users } from '@/src/db/schema';
import type { Context } from '@/src/server/middleware/trpc';
import type { Runtime } from '@/src/server/platform/runtime';
import { apiRouter } from '@/src/server/routers';
import type { Caller } from '@/src/server/services/access/caller';
import { runDueReviews } from '@/src/server/services/bike-state/review/sweep';
import { runDueTimers } from '@/src/server/services/bike-state/timers';
import { confirmNotices, pendingNotices } from '@/src/server/services/delivery/inbox';
import type { PendingNotice } from '@/types/entities';
import type { Call, Message, Step } from './story-file';

/** The server that a story is played on. Its runtime must read the time from `clock`. */
export interface Stage {
  runtime: Runtime;
  clock: { now: number };
  deviceId: string;
  deliver(message: Message): Promise<unknown>;
  restart(): Promise<unknown>;
}

const PHONE = 'replay';
const NEED_AN_ALERT = ['alerts.acknowledge', 'alerts.get', 'alerts.markRead', 'alerts.delete'];

/** Plays a story on a database that holds no other bike: reports, calls, and all that falls due between. */
export class Player {
  /** As the owner's always-connected phone gets them. */
  readonly notices: (PendingNotice & { at: number })[] = [];
  private readonly accounts = new Map<string, Caller>();
  private owner!: Caller;
  private next = { timerAt: Infinity, reviewAt: Infinity };
  private newestDelivery = 0;

  constructor(private readonly stage: Stage) {}

  pair = () => this.call({ call: 'bikes.claim', as: 'owner' });

  async play(step: Step, at = step.receivedAt ?? 0) {
    await this.waitUntil(at);
    if ('reports' in step) await this.stage.deliver(step);
    else if ('call' in step) await this.call(step);
    else await this.stage.restart();
    await this.look();
  }

  async waitUntil(time: number) {
    const { clock } = this.stage;
    for (let due; (due = Math.min(this.next.timerAt, this.next.reviewAt)) <= time;) {
      clock.now = Math.max(clock.now, due);
      if (this.next.timerAt <= clock.now) await runDueTimers(this.stage.runtime);
      await this.look();
    }
    clock.now = Math.max(clock.now, time);
  }

  /** Runs the reviews that are due, takes the phone's notices, and notes what falls due next. */
  private async look(reviewed = false): Promise<void> {
    const { runtime } = this.stage;
    const now = runtime.now();
    const { rows } = await runtime.db.execute<{ found: [number | null, number[], number] }>(sql`
      select json_build_array(
        (select min(${inMs(bikes.dueAt)}) from bikes),
        array(select ${inMs(reviews.dueAt)} from reviews order by due_at),
        (select coalesce(max(seq), 0) from deliveries)) as found`);
    const [timerAt, reviewsAt, newestDelivery] = rows[0]!.found;
    if (!reviewed && reviewsAt.some((at) => at <= now)) {
      await runDueReviews(runtime);
      return this.look(true);
    }
    const reviewAt = reviewsAt.find((at) => at > now) ?? Infinity;
    this.next = { timerAt: timerAt ?? Infinity, reviewAt };
    if (newestDelivery === this.newestDelivery) return;
    this.newestDelivery = newestDelivery;
    const pending = await pendingNotices(runtime, this.owner, PHONE);
    const ids = pending.map(({ id }) => id);
    await confirmNotices(runtime, this.owner, PHONE, ids);
    this.notices.push(...pending.map((notice) => ({ ...notice, at: now })));
  }

  private async call({ call: path, input, as: name }: Call) {
    if (name) this.owner = this.accounts.get(name) ?? (await this.signUp(name));
    const filled = { ...(await this.knownIds(path)), ...input };
    if (NEED_AN_ALERT.includes(path) && !filled.alertId) return;
    if (path === 'trips.delete' && !filled.tripId) return;
    await this.invoke(this.owner, path, filled);
  }

  /** A file cannot know ids, so a call gets the open incident's, or the newest that it could delete. */
  private async knownIds(path: string): Promise<Record<string, unknown>> {
    const { runtime, deviceId } = this.stage;
    const { db } = runtime;
    if (path === 'bikes.claim') return { deviceId, name: 'Replay', batteryWh: 500 };
    const [bike] = await db.select({ id: bikes.id }).from(bikes);
    const wanted =
      path === 'alerts.delete'
        ? ne(alerts.type, 'tamper')
        : and(eq(alerts.type, 'tamper'), eq(alerts.status, 'open'));
    const [alert] = await db.select().from(alerts).where(wanted).orderBy(desc(alerts.seq)).limit(1);
    const [trip] = await db.select().from(trips).orderBy(desc(trips.startAt)).limit(1);
    return { bikeId: bike?.id, alertId: alert?.id, tripId: trip?.id };
  }

  private invoke(caller: Caller, path: string, input: object) {
    const ctx: Context = {
      runtime: this.stage.runtime,
      tiles: null,
      wakeups() {
        throw new Error('A story cannot subscribe');
      },
      findCaller: async () => caller,
      inTurn: (work) => work(),
    };
    const isQuery = /\.(list|live|get|summary|recent|me|pending|health)$/.test(path);
    return callTRPCProcedure({
      router: apiRouter,
      path,
      type: isQuery ? 'query' : 'mutation',
      getRawInput: async () => input,
      ctx,
      signal: undefined,
      batchIndex: 0,
    });
  }

  private async signUp(name: string): Promise<Caller> {
    const { db, now } = this.stage.runtime;
    const [userId, sessionId, at] = [randomUUID(), randomUUID(), new Date(now())];
    const email = `${userId}@localhost`;
    const stamps = { createdAt: at, updatedAt: at };
    await db.insert(users).values({ id: userId, email, name, emailVerified: true, ...stamps });
    await db
      .insert(sessions)
      .values({ id: sessionId, userId, token: sessionId, expiresAt: at, ...stamps });
    const caller = { userId, email, sessionId, signedInAt: at };
    await this.invoke(caller, 'push.register', { token: PHONE, platform: 'android' });
    this.accounts.set(name, caller);
    return caller;
  }
}
