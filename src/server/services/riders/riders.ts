import { and, eq, isNull } from 'drizzle-orm';
import type { Db } from '@/src/db/database';
import { members, unreadAlerts, users } from '@/src/db/schema';
import { ringingIncidentOf } from '@/src/rules/memory/view';
import { EVERY_ALERT_TYPE, type BikeMember } from '@/types/entities';
import { LIMITS } from '@/types/limits';
import { countAttempt } from '../../platform/attempts';
import { orNotFound, Refusal } from '../../platform/errors';
import { logFailure } from '../../platform/log';
import type { Runtime } from '../../platform/runtime';
import { wakeMembers } from '../../platform/wake';
import type { Caller } from '../access/caller';
import type { Membership } from '../access/memberships';
import { markRead } from '../alerts/unread';
import { changeBike, lockBikes } from '../bike-state/lock';
import { loadBike } from '../bikes/view';
import { cancelForMember } from '../delivery/cancel';
import { createNotices } from '../delivery/fan-out';

const byEmail = (bikeId: string, email: string) =>
  and(eq(members.bikeId, bikeId), eq(members.invitedEmail, email));

async function listMembers(db: Db, bikeId: string): Promise<BikeMember[]> {
  const { userId, role, invitedEmail } = members;
  const rows = await db
    .select({ userId, role, invitedEmail, displayName: users.name })
    .from(members)
    .leftJoin(users, eq(users.id, userId))
    .where(eq(members.bikeId, bikeId))
    .orderBy(role, invitedEmail);
  return rows.map((row) => ({ ...row, bikeId, status: row.userId ? 'active' : 'pending' }));
}

/** Riders did not agree to share their addresses with each other. */
export async function membersSeenBy(db: Db, viewer: Membership) {
  const everyone = await listMembers(db, viewer.bikeId);
  if (viewer.role === 'owner') return everyone;
  return everyone.filter(({ role, userId }) => role === 'owner' || userId === viewer.userId);
}

/** Inviting an address again only sends the mail again. */
export async function inviteRider(runtime: Runtime, owner: Caller, bikeId: string, email: string) {
  await countAttempt(runtime, 'invitations', owner.userId);
  if (email === owner.email) {
    throw new Refusal('conflict', 'That is your own address');
  }
  await changeBike(runtime, bikeId, async (tx) => {
    const rider = { bikeId, invitedEmail: email, role: 'rider' } as const;
    await tx.insert(members).values(rider).onConflictDoNothing();
    if ((await tx.$count(members, eq(members.bikeId, bikeId))) > LIMITS.ridersPerBike + 1) {
      const message = `A bike can have at most ${LIMITS.ridersPerBike} riders`;
      throw new Refusal('conflict', message);
    }
  });
  const [account] = await runtime.db.select().from(users).where(eq(users.email, email));
  if (account) await admitInvited(runtime, account.id);

  const { name } = await loadBike(runtime.db, owner.userId, bikeId);
  const text = `${owner.email} invited you to follow the bike "${name}": its position, trips and alerts.\n\nSign in with this address to see it:\n${runtime.publicUrl}`;
  await runtime.mailer
    .send({ to: email, subject: 'You are invited to follow a bike', text })
    .catch((error) => {
      logFailure('Sending an invitation', error);
      const message =
        'The rider was added, but the invitation mail failed. Invite again to resend it.';
      throw new Refusal('mailFailed', message);
    });
  const everyone = await listMembers(runtime.db, bikeId);
  return orNotFound(everyone.find(({ invitedEmail }) => invitedEmail === email));
}

/** Activates the user's pending invitations, and tells them of any incident that is open. */
export function admitInvited(runtime: Runtime, userId: string) {
  return runtime.db.transaction(async (tx) => {
    const address = tx.select({ email: users.email }).from(users).where(eq(users.id, userId));
    const pending = and(eq(members.invitedEmail, address), isNull(members.userId));
    const invitedTo = await tx.select({ id: members.bikeId }).from(members).where(pending);
    for (const { id: bikeId, memory } of await lockBikes(tx, {
      ids: invitedTo.map(({ id }) => id),
    })) {
      const admitted = await tx
        .update(members)
        .set({ userId })
        .where(and(pending, eq(members.bikeId, bikeId)))
        .returning();
      if (admitted.length === 0) continue;
      const incident = ringingIncidentOf(memory);
      if (incident) {
        const { alertId, cause: event, phase } = incident;
        // For a member who joins during a theft, that is the news.
        const reason = phase === 'stolen' && event !== 'reported' ? 'stolen' : 'raised';
        const notice = { bikeId, alertId, type: 'tamper', reason, event } as const;
        await tx.insert(unreadAlerts).values({ alertId, userId, bikeId, type: 'tamper' });
        await createNotices(tx, runtime, [notice], userId);
      }
      await wakeMembers(tx, [bikeId]);
    }
  });
}

export function removeRider(runtime: Runtime, bikeId: string, email: string) {
  return changeBike(runtime, bikeId, async (tx) => {
    const removed = await tx
      .delete(members)
      .where(and(byEmail(bikeId, email), eq(members.role, 'rider')))
      .returning();
    const { userId } = orNotFound(removed[0]);
    if (!userId) return;
    await markRead(tx, userId, { bikeId });
    await cancelForMember(tx, { userId, bikeId }, EVERY_ALERT_TYPE);
  });
}
