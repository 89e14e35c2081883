import { z } from 'zod';
import { MINUTE } from '@/types/time';
import type { Notice } from '../effects';

// A fast commute raises several overspeed alerts. They share one notification, which mostly grows in silence.

const SAME_JOURNEY = 15 * MINUTE;
const SOUNDS_AGAIN_OVER_KPH = 20;
const RENEWED_EVERY_KPH = 5;

const storedJourney = z.object({
  id: z.guid(),
  /** Of its latest alert. */
  alertId: z.guid(),
  limitKph: z.number(),
  switchedOff: z.boolean(),
  startAt: z.number(),
  endAt: z.number(),
  count: z.int(),
  peakKph: z.number(),
  toldKph: z.number(),
  wasFarOver: z.boolean(),
});
type StoredJourney = z.infer<typeof storedJourney>;

/** The last two, so that a backlog's journey does not break the one under way. */
export const journeysMemory = z.array(storedJourney);

/** An alert as it now stands. One that is new has its `start`. */
export interface Speeding {
  alertId: string;
  endAt: number;
  peakKph: number;
  start?: Pick<StoredJourney, 'startAt' | 'limitKph' | 'switchedOff'>;
}

/** Gives the journeys, and the notice that the alert calls for, if any. */
export function followJourney(
  journeys: StoredJourney[],
  { alertId, endAt, peakKph, start }: Speeding,
) {
  const before = journeys.findLast((each) =>
    start
      ? start.startAt - each.endAt <= SAME_JOURNEY && each.startAt - endAt <= SAME_JOURNEY
      : each.alertId === alertId,
  );
  const known =
    before ??
    (start && {
      id: alertId,
      alertId,
      endAt,
      count: 0,
      peakKph,
      toldKph: 0,
      wasFarOver: false,
      ...start,
    });
  if (!known) return { journeys };
  const journey = {
    ...known,
    endAt: Math.max(known.endAt, endAt),
    peakKph: Math.max(known.peakKph, peakKph),
  };
  if (start)
    Object.assign(journey, start, {
      alertId,
      startAt: Math.min(known.startAt, start.startAt),
      count: known.count + 1,
    });
  journey.wasFarOver ||= peakKph - journey.limitKph >= SOUNDS_AGAIN_OVER_KPH;

  const sounds = !before || journey.wasFarOver !== before.wasFarOver;
  const isNews = start || sounds || journey.peakKph - journey.toldKph >= RENEWED_EVERY_KPH;
  if (isNews) journey.toldKph = journey.peakKph;
  const { id, count, switchedOff } = journey;
  const told = { id, count, switchedOff, peakKph: journey.peakKph };
  const notice: Notice = {
    alertId,
    type: 'overspeed',
    reason: start ? 'raised' : 'faster',
    silent: !sounds,
    journey: told,
  };
  return {
    journeys: [...journeys.filter((each) => each !== before), journey].slice(-2),
    notice: isNews ? notice : undefined,
  };
}
