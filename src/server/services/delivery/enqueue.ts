import { randomUUID } from 'node:crypto';
import { and, isNotNull, max } from 'drizzle-orm';
import { anyOf, insertAll } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { deliveries } from '@/src/db/schema';
import type { Channel } from '@/types/entities';
import type { Runtime } from '../../platform/runtime';
import { CHANNELS } from './channels';
import type { Delivery } from './channels/channel';
import { isRoutine, type Policy } from './policy';
import { announceDue } from './queue';

export interface Addressed
  extends
    Pick<Delivery, 'alertId' | 'reason'>,
    Partial<Pick<Delivery, 'scene' | 'silent' | 'journey'>> {
  to: { userId: string; addressed: Channel[] };
  policy: Policy;
}

type Queued = Pick<Delivery, 'userId' | 'channel' | 'rank' | 'turn'>;

/** One row for each notice and channel. What a channel cannot take at once is left to the outbox. */
export async function createDeliveries(
  tx: Db,
  runtime: Runtime,
  notices: Addressed[],
  delayMs = 0,
) {
  const at = new Date(runtime.now() + delayMs);
  const rows = notices.flatMap(({ alertId, reason, scene, silent = false, journey, to, policy }) =>
    policy.channels.flatMap((channel) => {
      const { needsAddress, isSetUp, handOver } = CHANNELS[channel];
      if (needsAddress(isRoutine(policy)) && !to.addressed.includes(channel)) return [];
      const status = isSetUp(runtime) ? ('pending' as const) : ('notSetUp' as const);
      const atOnce = handOver && delayMs === 0 && !isRoutine(policy);
      return {
        id: randomUUID(),
        alertId,
        reason,
        userId: to.userId,
        scene,
        silent,
        journey,
        channel,
        status,
        rank: policy.rank,
        turn: 0,
        createdAt: at,
        dueAt: atOnce ? null : at,
      };
    }),
  );
  // A member's routine notices leave together, so they need no turns.
  const queued = rows.filter((row) => row.dueAt && !isRoutine(row));
  await giveTurns(tx, queued);
  await insertAll(tx, deliveries, rows);
  await announceDue(tx, [...new Set(queued.map(({ channel }) => channel))]);
  for (const [name, { handOver }] of Object.entries(CHANNELS)) {
    const ids = rows.flatMap(({ id, channel, dueAt }) => (channel === name && !dueAt ? id : []));
    if (ids.length > 0) await handOver?.(tx, ids);
  }
}

/** Numbers each row after those that its user already has waiting in the same queue. */
async function giveTurns(tx: Db, rows: Queued[]) {
  if (rows.length === 0) return;
  const { userId, channel, rank, turn, dueAt } = deliveries;
  const among = (key: keyof Omit<Queued, 'turn'>) =>
    anyOf(deliveries[key], [...new Set(rows.map((row) => `${row[key]}`))]);
  const waiting = await tx
    .select({ userId, channel, rank, last: max(turn) })
    .from(deliveries)
    .where(and(isNotNull(dueAt), among('channel'), among('rank'), among('userId')))
    .groupBy(userId, channel, rank);
  const queueOf = (row: Omit<Queued, 'turn'>) => `${row.userId} ${row.channel} ${row.rank}`;
  const lastIn = new Map(waiting.map((queue) => [queueOf(queue), queue.last]));
  for (const row of rows) {
    row.turn = (lastIn.get(queueOf(row)) ?? -1) + 1;
    lastIn.set(queueOf(row), row.turn);
  }
}
