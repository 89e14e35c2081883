import { z } from 'zod';
import type { Sensitivity } from '@/types/entities';
import { SECOND } from '@/types/time';
import type { Effect, NewId, Outcome } from '../effects';
import type { Reading } from '../reading/report';

const KINDS = [
  {
    type: 'harshAccel',
    field: 'accelMs2',
    force: (value: number) => value,
    thresholds: { high: 2.5, normal: 3, low: 3.5 },
  },
  {
    type: 'harshBrake',
    field: 'accelMs2',
    force: (value: number) => -value,
    thresholds: { high: 3, normal: 3.5, low: 4.5 },
  },
  {
    type: 'harshCorner',
    field: 'lateralMs2',
    force: Math.abs,
    thresholds: { high: 2.5, normal: 3, low: 3.5 },
  },
] as const;

/** When each type last passed its threshold. */
export const harshMemory = z.partialRecord(z.enum(KINDS.map(({ type }) => type)), z.number());
export type HarshMemory = z.infer<typeof harshMemory>;

const SAME_EVENT = 10 * SECOND;

export function harshOnReport(
  before: HarshMemory,
  { report, time, fix }: Reading,
  sensitivity: Sensitivity,
  newId: NewId,
): Outcome<HarshMemory> {
  let memory = before;
  const effects: Effect[] = [];
  for (const { type, field, force, thresholds } of KINDS) {
    const value = report[field];
    if (value === null || force(value) < thresholds[sensitivity]) continue;
    if (Math.abs(time - (memory[type] ?? -Infinity)) > SAME_EVENT) {
      effects.push({ kind: 'raise', alertId: newId(), type, ts: time, fix, value });
    }
    memory = { ...memory, [type]: time };
  }
  return { memory, effects };
}
