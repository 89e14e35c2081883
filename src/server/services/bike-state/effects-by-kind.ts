import type { Effect } from '@/src/rules/effects';

/** A transaction's effects, grouped so that each kind takes one statement. */
export type EffectsByKind = {
  [Kind in Effect['kind']]: (Extract<Effect, { kind: Kind }> & { bikeId: string })[];
};

export const emptyEffects = (): EffectsByKind => ({
  ...{ raise: [], change: [], notify: [], timeline: [] },
  ...{ allClear: [], placeSide: [], review: [], reorder: [] },
});
