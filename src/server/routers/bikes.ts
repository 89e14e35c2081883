import { bikeUpdateInput, claimInput, guardInput, pauseInput } from '@/types/inputs';
import { memberProcedure, ownerProcedure, router, signedInProcedure } from '../middleware/trpc';
import { limitFailures } from '../platform/attempts';
import { watchChanges } from '../services/accounts/changes';
import { reportStolen } from '../services/bike-state/commands';
import { pairTracker, unpairBike } from '../services/bikes/pairing';
import { commandGuard, updateBike } from '../services/bikes/settings';
import { listBikes, liveView, loadBike } from '../services/bikes/view';

export const bikesRouter = router({
  list: signedInProcedure.query(({ ctx }) => listBikes(ctx.db, ctx.userId)),

  claim: signedInProcedure.input(claimInput).mutation(async ({ ctx, input }) => {
    const { runtime, db, userId, caller } = ctx;
    const bikeId = await limitFailures(runtime, 'failedClaims', userId, (tx) =>
      pairTracker({ ...runtime, db: tx }, caller, input),
    );
    return loadBike(db, userId, bikeId);
  }),

  live: memberProcedure.query(({ ctx, input }) => liveView(ctx.db, ctx.userId, input.bikeId)),

  update: ownerProcedure
    .input(bikeUpdateInput)
    .mutation(({ ctx, input }) => updateBike(ctx.runtime, ctx.userId, input)),

  guard: ownerProcedure
    .input(guardInput)
    .mutation(({ ctx, input }) =>
      commandGuard(ctx.runtime, ctx.userId, input.bikeId, { kind: 'guard', ...input }),
    ),

  pause: ownerProcedure
    .input(pauseInput)
    .mutation(({ ctx, input }) =>
      commandGuard(ctx.runtime, ctx.userId, input.bikeId, { kind: 'pause', ...input }),
    ),

  reportStolen: ownerProcedure.mutation(({ ctx, input }) =>
    reportStolen(ctx.runtime, input.bikeId, ctx.userId),
  ),

  unpair: ownerProcedure.mutation(({ ctx, input }) => unpairBike(ctx.runtime, input.bikeId)),

  changes: signedInProcedure.subscription(({ ctx, signal }) => watchChanges(ctx, signal)),
});
