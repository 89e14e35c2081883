import { parseISO } from 'date-fns/parseISO';
import { EVENTS, type Report } from '@/src/rules/reading/report';
import { deviceIdInput } from '@/types/inputs';
import { DAY } from '@/types/time';

// Each parser gives undefined for a value it cannot use. Written by hand, not with a schema,
// because a bad field must cost only itself.

const DECIMAL = /^[+-]?(\d+(\.\d*)?|\.\d+)(e[+-]?\d+)?$/i;
const DATE_TIME =
  /^(\d{4}-\d\d-\d\d)[T ](\d\d:\d\d(?::\d\d(?:[.,]\d+)?)?) ?(?:Z|UTC|GMT|([+-]\d\d(?::?\d\d)?))?$/i;
const EARLIEST_TS = Date.UTC(2020, 0, 1);
/** A receiver counts weeks in 10 bits, and one that has lost count dates its reports this far back. */
const GPS_WEEK_ROLLOVER = 1024 * 7 * DAY;
/** In seconds this is the year 5138, and in milliseconds 1973. */
export const EPOCH_MS_FROM = 1e11;

export const isMissing = (value: unknown) =>
  value === undefined || value === null || (typeof value === 'string' && value.trim() === '');

export function parseNumber(value: unknown): number | undefined {
  if (typeof value === 'number') return value;
  return typeof value === 'string' && DECIMAL.test(value.trim()) ? Number(value) : undefined;
}

export const KPH_PER_KNOT = 1.852;
export const KPH_PER_MS = 3.6;

/** These senders write a negative number for "unknown". */
export const unlessNegative = (value: unknown) =>
  (parseNumber(value) ?? 0) < 0 ? undefined : value;

/** Rounded, so that 25 km/h sent in knots does not come back a hair above the limit. */
export function toKph(speed: unknown, kphPerUnit: number): unknown {
  const value = parseNumber(unlessNegative(speed));
  return value === undefined ? unlessNegative(speed) : Math.round(value * kphPerUnit * 100) / 100;
}

export type Fields = Record<string, unknown>;

export const fieldsOf = (value: unknown): Fields =>
  typeof value === 'object' && value ? (value as Fields) : {};

export function parseInstant(value: unknown): number {
  const epoch = parseNumber(value);
  if (epoch !== undefined) return Math.round(epoch < EPOCH_MS_FROM ? epoch * 1000 : epoch);
  const parts = typeof value === 'string' && DATE_TIME.exec(value.trim());
  return parts ? parseISO(`${parts[1]}T${parts[2]}${parts[3] ?? 'Z'}`).getTime() : NaN;
}

export function parseTimestamp(value: unknown, now: number): number | undefined {
  const time = parseInstant(value);
  if (Math.abs(time + GPS_WEEK_ROLLOVER - now) <= DAY) return time + GPS_WEEK_ROLLOVER;
  return time >= EARLIEST_TS && time <= now + DAY ? time : undefined;
}

const SWITCH_WORDS = new Map([
  ...['true', '1', 'on'].map((word) => [word, true] as const),
  ...['false', '0', 'off'].map((word) => [word, false] as const),
]);

export function parseSwitch(value: unknown): boolean | undefined {
  if (typeof value === 'boolean') return value;
  return typeof value === 'object' ? undefined : SWITCH_WORDS.get(`${value}`.trim().toLowerCase());
}

const EVENT_NAMES = new Map(EVENTS.map((event) => [event.toLowerCase(), event]));

export function parseEvent(value: unknown): Report['event'] | undefined {
  if (isMissing(value)) return 'none';
  if (typeof value !== 'string') return undefined;
  return EVENT_NAMES.get(value) ?? EVENT_NAMES.get(value.toLowerCase().replace(/[\s_-]/g, ''));
}

export function parseDeviceId(value: unknown): string | undefined {
  // Some IMEIs start with a zero, which a JSON number drops.
  const text = typeof value === 'number' ? `${value}`.replace(/^\d{14}$/, '0$&') : value;
  return deviceIdInput.safeParse(text).data;
}
