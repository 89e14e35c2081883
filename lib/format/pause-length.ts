import { addDays } from 'date-fns/addDays';
import { setHours } from 'date-fns/setHours';
import { startOfDay } from 'date-fns/startOfDay';
import { LIMITS } from '@/types/limits';
import { DAY, MINUTE, TIMING } from '@/types/time';

export interface PauseChoice {
  length: 'short' | 'tomorrow' | 'days';
  /** Counts only under `days`. */
  days: number;
}

export const PAUSE_DAYS = { min: 1, max: (LIMITS.pauseMinutes.max * MINUTE) / DAY };

const MORNING_HOUR = 8;

/** "Tomorrow" is the next morning on the phone's own clock. */
export function pauseMinutes({ length, days }: PauseChoice, now: number) {
  if (length === 'short') return TIMING.shortPause / MINUTE;
  if (length === 'days') return (days * DAY) / MINUTE;
  const morning = setHours(addDays(startOfDay(now), 1), MORNING_HOUR);
  return Math.ceil((morning.getTime() - now) / MINUTE);
}
