import { isIPv6 } from 'node:net';
import { eq, sql } from 'drizzle-orm';
import ipaddr from 'ipaddr.js';
import type { Db } from '@/src/db/database';
import { attempts } from '@/src/db/schema';
import { DAY, HOUR, MINUTE } from '@/types/time';
import { formatDuration } from '@/types/units';
import { Refusal } from './errors';
import type { Runtime } from './runtime';
import { hashSecret } from './secrets';

// Counted in the database, so that restarts and several servers do not multiply them.
const ATTEMPT_LIMITS = {
  codesToAddress: { most: 5, per: 15 * MINUTE, what: 'codes requested' },
  codesFromClient: { most: 100, per: 15 * MINUTE, what: 'codes requested' },
  wrongCodesForAddress: { most: 10, per: HOUR, what: 'wrong codes' },
  wrongCodesFromClient: { most: 100, per: HOUR, what: 'wrong codes' },
  passkeyChallengesFromClient: { most: 100, per: 15 * MINUTE, what: 'passkey attempts' },
  failedClaims: { most: 10, per: HOUR, what: 'failed pairings' },
  invitations: { most: 30, per: DAY, what: 'invitations' },
  testAlerts: { most: 10, per: HOUR, what: 'test alerts' },
} as const;

type Limit = keyof typeof ATTEMPT_LIMITS;

const keyOf = (limit: Limit, subject: string) => hashSecret(`${limit} ${subject}`);

/** Whom an IP address counts against. One IPv6 subscriber has a whole /64 to pick from. */
export function clientOf(ip: string): string {
  if (!isIPv6(ip)) return ip;
  const address = ipaddr.process(ip);
  return address instanceof ipaddr.IPv6
    ? address.toNormalizedString().split(':', 4).join(':')
    : address.toString();
}

export async function countAttempt(runtime: Runtime, limit: Limit, subject: string) {
  if (runtime.demo) return;
  const { most, per, what } = ATTEMPT_LIMITS[limit];
  const now = runtime.now();
  const expired = sql`${attempts.expiresAt} <= ${new Date(now).toISOString()}`;
  const [window] = await runtime.db
    .insert(attempts)
    .values({ keyHash: keyOf(limit, subject), count: 1, expiresAt: new Date(now + per) })
    .onConflictDoUpdate({
      target: attempts.keyHash,
      set: {
        count: sql`case when ${expired} then 1 else ${attempts.count} + 1 end`,
        expiresAt: sql`case when ${expired} then excluded.expires_at else ${attempts.expiresAt} end`,
      },
    })
    .returning();
  if (!window || window.count <= most) return;
  const wait = formatDuration(Math.ceil((window.expiresAt.getTime() - now) / MINUTE) * 60);
  const message = `Too many ${what}. Try again in ${wait}.`;
  throw new Refusal('tooMany', message);
}

/** Where only failures count: counting first and refunding leaves parallel guesses no gap. */
export async function refundAttempt(runtime: Runtime, limit: Limit, subject: string) {
  await runtime.db
    .update(attempts)
    .set({ count: sql`${attempts.count} - 1` })
    .where(eq(attempts.keyHash, keyOf(limit, subject)));
}

export async function forgetAttempts(runtime: Runtime, limit: Limit, subject: string) {
  await runtime.db.delete(attempts).where(eq(attempts.keyHash, keyOf(limit, subject)));
}

/** The counter's row lock makes a subject's attempts take turns, so successes never add up. */
export async function limitFailures<Result>(
  runtime: Runtime,
  limit: Limit,
  subject: string,
  attempt: (tx: Db) => Promise<Result>,
): Promise<Result> {
  const [outcome] = await runtime.db.transaction(async (db) => {
    await countAttempt({ ...runtime, db }, limit, subject);
    const settled = await Promise.allSettled([db.transaction(attempt)]);
    if (settled[0].status === 'fulfilled') await refundAttempt({ ...runtime, db }, limit, subject);
    return settled;
  });
  if (outcome.status === 'rejected') throw outcome.reason;
  return outcome.value;
}
