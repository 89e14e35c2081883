import { and, desc, eq, notInArray } from 'drizzle-orm';
import type { Db } from '@/src/db/database';
import { pushTokens, users } from '@/src/db/schema';
import { ringingIncidentOf } from '@/src/rules/memory/view';
import type { PushPlatform } from '@/types/entities';
import { isTimeZone } from '@/types/inputs';
import type { Runtime } from '../../platform/runtime';
import type { Caller } from '../access/caller';
import { lockBikes } from '../bike-state/lock';
import { collectRoutine } from '../delivery/channels/app';
import { catchUp, ownToken } from '../delivery/inbox';

const MAX_PHONES = 20;

export async function registerPhone(
  runtime: Runtime,
  caller: Caller,
  { token, platform, timeZone }: { token: string; platform: PushPlatform; timeZone?: string },
) {
  const { userId, sessionId } = caller;
  await runtime.db.transaction(async (tx) => {
    // Without the locks, an incident opened at this moment would miss the token, and the token it.
    const locked = await lockBikes(tx, { memberId: userId });
    // A zone that this server does not know must not cost the phone its alerts.
    if (timeZone && isTimeZone(timeZone)) {
      await tx.update(users).set({ timeZone }).where(eq(users.id, userId));
    }
    const details = { sessionId, platform, updatedAt: new Date(runtime.now()) };
    const known = await tx
      .update(pushTokens)
      .set(details)
      .where(ownToken(caller, token))
      .returning();
    if (known.length > 0) return;

    await forgetOldestPhones(tx, userId);
    // What is waiting was meant for the phones that were there before.
    await collectRoutine(tx, userId);
    const [added] = await tx
      .insert(pushTokens)
      .values({ ...details, userId, token })
      .onConflictDoNothing()
      .returning();
    const openIncidents = locked.flatMap(({ memory }) => ringingIncidentOf(memory)?.alertId ?? []);
    if (added) await catchUp(tx, added.id, openIncidents);
  });
}

async function forgetOldestPhones(tx: Db, userId: string) {
  const own = eq(pushTokens.userId, userId);
  const newest = tx
    .select({ id: pushTokens.id })
    .from(pushTokens)
    .where(own)
    .orderBy(desc(pushTokens.updatedAt))
    .limit(MAX_PHONES - 1);
  await tx.delete(pushTokens).where(and(own, notInArray(pushTokens.id, newest)));
}
