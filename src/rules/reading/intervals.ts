import { z } from 'zod';
import { SECOND } from '@/types/time';
import { TRACKER_FORMATS } from '@/types/trackers';

/** How this tracker reports, for Health. No rule depends on it. */
export const reportingMemory = z.object({
  format: z.enum(TRACKER_FORMATS).nullable(),
  ridingGapsS: z.array(z.number()),
  parkedGapsS: z.array(z.number()),
  alarmed: z.boolean(),
});
type Reporting = z.infer<typeof reportingMemory>;

export const NO_REPORTING: Reporting = {
  format: null,
  ridingGapsS: [],
  parkedGapsS: [],
  alarmed: false,
};

const GAPS_KEPT = 5;

export function noteGap(reporting: Reporting, gapMs: number, riding: boolean): Reporting {
  const seconds = Math.round(gapMs / SECOND);
  if (seconds < 1) return reporting;
  const kind = riding ? 'ridingGapsS' : 'parkedGapsS';
  return { ...reporting, [kind]: [...reporting[kind].slice(1 - GAPS_KEPT), seconds] };
}

/** The lower median, since one long silence is no habit. */
export const usualGapS = (gapsS: number[]) =>
  [...gapsS].sort((a, b) => a - b)[Math.floor((gapsS.length - 1) / 2)] ?? null;
