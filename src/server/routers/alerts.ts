import { alerts } from '@/src/db/schema';
import { alertFilterInput, alertRef, pageInput } from '@/types/inputs';
import { router, signedInProcedure } from '../middleware/trpc';
import { membershipsOf, membershipThrough, requireRole } from '../services/access/memberships';
import { alertDetail } from '../services/alerts/detail';
import { listAlerts, summariseAlerts } from '../services/alerts/feed';
import { markRead } from '../services/alerts/unread';
import { remainingAlertId } from '../services/alerts/view';
import { acknowledgeAlert, deleteAlert } from '../services/bike-state/commands';

const feedProcedure = signedInProcedure
  .input(alertFilterInput.prefault({}))
  .use(async ({ ctx, input, next }) =>
    next({ ctx: { memberships: await membershipsOf(ctx.db, ctx.userId, input.bikeId) } }),
  );

const alertProcedure = signedInProcedure.input(alertRef).use(async ({ ctx, input, next }) => {
  const alertId = await remainingAlertId(ctx.db, input.alertId);
  return next({
    ctx: { alertId, member: await membershipThrough(ctx.db, ctx.userId, alerts, alertId) },
  });
});

export const alertsRouter = router({
  list: feedProcedure
    .input(pageInput.prefault({}))
    .query(({ ctx, input }) => listAlerts(ctx.db, ctx.memberships, input)),

  summary: feedProcedure.query(({ ctx, input }) =>
    summariseAlerts(ctx.runtime, ctx.userId, ctx.memberships, input.type),
  ),

  get: alertProcedure.query(({ ctx }) => alertDetail(ctx.db, ctx.alertId, ctx.userId)),

  markRead: alertProcedure.mutation(({ ctx }) =>
    markRead(ctx.db, ctx.userId, { alertId: ctx.alertId }),
  ),

  markAllRead: feedProcedure.mutation(({ ctx, input }) => markRead(ctx.db, ctx.userId, input)),

  acknowledge: alertProcedure.mutation(({ ctx: { runtime, member, userId, alertId } }) =>
    acknowledgeAlert(runtime, requireRole(member, 'owner').bikeId, userId, alertId),
  ),

  delete: alertProcedure.mutation(({ ctx }) =>
    deleteAlert(ctx.runtime, requireRole(ctx.member, 'owner').bikeId, ctx.alertId),
  ),
});
