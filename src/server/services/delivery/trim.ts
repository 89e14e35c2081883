import { gt, sql } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { deliveries, pushInbox, users } from '@/src/db/schema';
import { RANK } from '@/src/db/schema/deliveries';
import { LIMITS } from '@/types/limits';
import type { Surplus } from '../../platform/retention';
import { CATCH_UP_REASONS } from './inbox';

// Everything here goes by count, not by age, so a wrong clock deletes nothing.

const USERS_PER_STATEMENT = 10;
const USERS_PER_RUN = 500;

/** Each run goes on from the user at which the last one stopped. */
export function surplusDeliveries(db: Db) {
  let after = '';
  return async function* (): AsyncGenerator<Surplus> {
    const next = await db
      .select({ id: users.id })
      .from(users)
      .where(gt(users.id, after))
      .orderBy(users.id)
      .limit(USERS_PER_RUN);
    const userIds = next.map(({ id }) => id);
    after = userIds[USERS_PER_RUN - 1] ?? '';
    while (userIds.length > 0) {
      const theirs = anyOf(deliveries.userId, userIds.splice(0, USERS_PER_STATEMENT));
      // A phone that is never read forgets old, cleared incidents that reached its user another way.
      yield [
        pushInbox,
        sql`
        select inbox_row from (
          select i.ctid as inbox_row, alert_id, user_id,
            row_number() over (partition by token_id order by deliveries.seq desc) as place
          from deliveries
          join push_inbox i on i.delivery_id = deliveries.id
          join alerts on alerts.id = alert_id and alerts.status = 'cleared'
          where ${theirs} and rank < ${RANK.routine}
        ) old
        where place > ${LIMITS.countCap} and exists (
          select from deliveries where alert_id = old.alert_id and user_id = old.user_id and status = 'sent'
        )`,
      ];
      // Routine ones beyond what a summary counts, and the rest beyond what a timeline shows, unless
      // they still wait or a new phone could need them.
      const isRoutine = sql.raw(`rank = ${RANK.routine}`);
      yield [
        deliveries,
        sql`
        select own_row from (
          select ctid as own_row, id, alert_id, reason, rank, due_at, row_number() over (
            partition by user_id, case when ${isRoutine} then channel else alert_id::text end
            order by ${isRoutine} and status = 'cancelled', seq desc
          ) as place
          from deliveries where ${theirs}
        ) d
        where case when ${isRoutine} then place > ${LIMITS.countCap}
          else place > ${LIMITS.timeline.deliveries} and due_at is null and reason not in ${CATCH_UP_REASONS}
            and (alert_id is null or (select count(*) from push_inbox where delivery_id = d.id) = 0)
        end`,
      ];
    }
  };
}
