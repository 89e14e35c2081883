import { and, desc, eq } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import { deliveries, users } from '@/src/db/schema';
import { EVERY_CHANNEL, type ChannelHealth } from '@/types/entities';
import { SECOND } from '@/types/time';
import { countAttempt } from '../../platform/attempts';
import { orNotFound } from '../../platform/errors';
import type { Runtime } from '../../platform/runtime';
import { wakeUser } from '../../platform/wake';
import type { Caller } from '../access/caller';
import { CHANNELS } from './channels';
import { createDeliveries } from './enqueue';
import { policyFor } from './policy';
import { addressedChannels, loadTarget } from './targets';

/** Goes through the same rows, outbox and inboxes as a tamper alert, and touches no bike. */
export async function sendTestAlert(runtime: Runtime, { userId }: Caller, delayS: number) {
  await countAttempt(runtime, 'testAlerts', userId);
  await runtime.db.transaction(async (tx) => {
    const [to] = await tx
      .select({ userId: users.id, addressed: addressedChannels(users.id) })
      .from(users)
      .where(eq(users.id, userId));
    const test = { alertId: null, reason: 'test', to: orNotFound(to) } as const;
    await createDeliveries(tx, runtime, [{ ...test, policy: policyFor(test) }], delayS * SECOND);
    await wakeUser(tx, userId);
  });
}

export async function channelHealth(runtime: Runtime, caller: Caller): Promise<ChannelHealth> {
  const { db } = runtime;
  const health: Record<string, unknown> = {};
  for (const name of EVERY_CHANNEL) {
    health[name] = await CHANNELS[name].health(
      runtime,
      caller,
      await loadTarget(db, caller.userId, name),
    );
  }
  const { userId, channel, reason, seq } = deliveries;
  const newest = await db
    .select()
    .from(deliveries)
    .where(and(eq(userId, caller.userId), anyOf(channel, EVERY_CHANNEL), eq(reason, 'test')))
    .orderBy(desc(seq))
    .limit(EVERY_CHANNEL.length);
  // A test's rows are written in the channels' order, and the app always has one.
  const rows = newest.slice(0, newest.findIndex((row) => row.channel === 'app') + 1);
  const statuses = EVERY_CHANNEL.map((name) => [
    name,
    rows.find((row) => row.channel === name)?.status ?? null,
  ]);
  const lastTest = rows[0] ? { dueAt: rows[0].createdAt, ...Object.fromEntries(statuses) } : null;
  return { ...health, lastTest } as ChannelHealth;
}
