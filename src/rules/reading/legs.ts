import { distanceM, type LatLon } from '@/types/geo';
import { HOUR, SECOND } from '@/types/time';
import { MAX_BIKE_SPEED_KPH } from './report';

export type TimedFix = LatLon & { time: number };

export const straightKph = (from: TimedFix, to: TimedFix) =>
  distanceM(from, to) / 1000 / ((to.time - from.time) / HOUR);

export const isTooFast = (from: TimedFix, to: TimedFix) =>
  straightKph(from, to) > MAX_BIKE_SPEED_KPH;

export const WILD_JUMP_M = 5000;
const WILD_JUMP_KPH = 1000;

/** How a spoofed receiver leaves the track, and comes back. */
export const isWildJump = (from: TimedFix, to: TimedFix) =>
  distanceM(from, to) > WILD_JUMP_M && straightKph(from, to) > WILD_JUMP_KPH;

const SPIKE_KPH = 40;
const SPIKE_WITHIN = 10 * SECOND;

type TimedSpeed = { time: number; speedKph: number };

/** A speed that towers over both its neighbours is the receiver's mistake. */
export const towersOver = (point: TimedSpeed, neighbour: TimedSpeed | null | undefined) =>
  !!neighbour &&
  Math.abs(point.time - neighbour.time) <= SPIKE_WITHIN &&
  point.speedKph - neighbour.speedKph > SPIKE_KPH;
