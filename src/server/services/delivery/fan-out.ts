import { and, getTableColumns } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import { eqIfGiven } from '@/src/db/conditions';
import type { Db } from '@/src/db/database';
import { alerts, members } from '@/src/db/schema';
import type { Notice } from '@/src/rules/effects';
import { LIMITS } from '@/types/limits';
import type { Runtime } from '../../platform/runtime';
import { cancelSuperseded } from './cancel';
import { createDeliveries, type Addressed } from './enqueue';
import { isRoutine, policyFor, reaches, type Policy } from './policy';
import { addressedChannels } from './targets';

type Judged = Notice & { bikeId: string } & { policy: Policy };

/** Tells each member that the policy reaches, or only one. The caller holds the bikes' locks. */
export async function createNotices(
  tx: Db,
  runtime: Runtime,
  notices: (Notice & { bikeId: string })[],
  onlyUserId?: string,
) {
  if (notices.length === 0) return;
  const distinct = [
    ...new Map(notices.map((each) => [each.alertId + each.reason + each.silent, each])).values(),
  ];
  const followUps = distinct.filter(({ type, reason }) => type === 'tamper' && reason !== 'raised');
  if (!onlyUserId) await cancelSuperseded(tx, followUps);

  const noticesOf = new Map(distinct.map(({ bikeId }) => [bikeId, [] as Judged[]]));
  for (const notice of await withoutDeleted(tx, distinct)) {
    noticesOf.get(notice.bikeId)?.push({ ...notice, policy: policyFor(notice) });
  }
  const everyone = await tx
    .select({ ...getTableColumns(members), addressed: addressedChannels(members.userId) })
    .from(members)
    .where(
      and(anyOf(members.bikeId, [...noticesOf.keys()]), eqIfGiven(members.userId, onlyUserId)),
    );

  const forMembers = everyone.flatMap((member): Addressed[] => {
    const { userId, bikeId, addressed } = member;
    if (!userId) return [];
    const wanted = (noticesOf.get(bikeId) ?? []).filter(({ type, reason, policy }) =>
      reaches(member, type, reason, policy),
    );
    const to = { userId, addressed };
    return withoutOldRoutine(wanted).map((notice) => ({ ...notice, to }));
  });
  await createDeliveries(tx, runtime, forMembers);
}

/** A backlog is told as one summary, which shows its newest and counts no further than this. */
const withoutOldRoutine = (notices: Judged[]) => [
  ...notices.filter(({ policy }) => !isRoutine(policy)),
  ...notices.filter(({ policy }) => isRoutine(policy)).slice(-LIMITS.countCap),
];

/** An episode goes on after its alert has been deleted. */
async function withoutDeleted<Each extends Notice>(tx: Db, notices: Each[]) {
  const ids = notices.flatMap(({ reason, alertId }) => (reason === 'faster' ? alertId : []));
  if (ids.length === 0) return notices;
  const left = await tx.select({ id: alerts.id }).from(alerts).where(anyOf(alerts.id, ids));
  const gone = new Set(ids.filter((id) => !left.some((alert) => alert.id === id)));
  return notices.filter(({ alertId }) => !gone.has(alertId));
}
