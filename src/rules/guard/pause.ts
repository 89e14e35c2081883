import { z } from 'zod';
import type { NightGuard } from '@/types/entities';
import { TIMING } from '@/types/time';
import { isRiding, type Reading } from '../reading/report';

/** The last pause, kept after its end to judge a buffer by. Its times are the server's. */
export const pauseMemory = z
  .object({
    at: z.number(),
    lengthMs: z.number(),
    /** The owner asked for it. Otherwise it only holds back the automatic guard. */
    asked: z.boolean(),
    /** How far it has got towards the end of a ride that began during it. */
    ride: z.enum(['earlier', 'none', 'begun']),
    isOver: z.boolean(),
  })
  .nullable();
export type Pause = z.infer<typeof pauseMemory>;

export function newPause(at: number, lengthMs: number, asked: boolean, inUse: boolean): Pause {
  return { at, lengthMs, asked, ride: inUse ? 'earlier' : 'none', isOver: false };
}

export const pausedUntil = (pause: Pause) =>
  pause && !pause.isOver ? pause.at + pause.lengthMs : null;

export const cutShort = (pause: Pause, now: number): Pause =>
  pause && { ...pause, lengthMs: Math.min(pause.lengthMs, now - pause.at) };

export const wasAskedFor = (pause: Pause, time: number) =>
  !!pause?.asked && time >= pause.at && time < pause.at + pause.lengthMs;

/** A short pause ends with the ride that it was for. */
export function pauseOnReading(pause: Pause, reading: Reading, isOff: boolean): Pause {
  if (!pause || pause.isOver || pause.lengthMs > TIMING.shortPause || reading.late) return pause;
  if (!isOff)
    return pause.ride === 'none' && isRiding(reading) ? { ...pause, ride: 'begun' } : pause;
  return pause.ride === 'begun' ? cutShort(pause, reading.receivedAt) : { ...pause, ride: 'none' };
}

export function isNight(night: NightGuard | null, time: number) {
  if (!night) return false;
  const { from, to, timeZone } = night;
  const clock = new Intl.DateTimeFormat('en-GB', { timeZone, timeStyle: 'short' }).format(time);
  return from <= to ? from <= clock && clock < to : from <= clock || clock < to;
}
