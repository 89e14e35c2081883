import { DAY, HOUR, MINUTE, SECOND } from '@/types/time';
import type { Delivery } from './channels/channel';
import { isRoutine } from './policy';

export const FIRST_RETRY = 5 * SECOND;
export const LONGEST_RETRY = 2 * MINUTE;
const ROUTINE_IS_STALE_AFTER = HOUR;
/** How long a delivery waits for a server that has its channel. */
export const LEFT_TO_OTHERS_FOR = HOUR;
const GIVE_UP_AFTER = DAY;

const ageOf = ({ createdAt }: Delivery, now: number) => Math.abs(now - createdAt.getTime());

export const retryWait = ({ attempts }: Delivery) =>
  Math.min(FIRST_RETRY * 2 ** (attempts - 1), LONGEST_RETRY);

export const isStale = (delivery: Delivery, now: number) =>
  isRoutine(delivery) && ageOf(delivery, now) > ROUTINE_IS_STALE_AFTER;

/** It takes a day's worth of tries too, which neither a wrong clock nor downtime can supply. */
export const isHopeless = (delivery: Delivery, now: number) =>
  ageOf(delivery, now) >= GIVE_UP_AFTER && delivery.attempts >= GIVE_UP_AFTER / LONGEST_RETRY;
