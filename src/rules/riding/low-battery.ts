import { raiseAndNotify, type NewId, type Outcome } from '../effects';
import type { Reading } from '../reading/report';

const REARM_POINTS = 10;

/** The memory is whether the alert has been raised and not yet re-armed. */
export function lowBatteryOnReport(
  alerted: boolean,
  { batteryPct: value, time, fix }: Reading,
  thresholdPct: number,
  newId: NewId,
): Outcome<boolean> {
  if (value === null) return { memory: alerted, effects: [] };
  if (alerted) return { memory: value < thresholdPct + REARM_POINTS, effects: [] };
  if (value >= thresholdPct) return { memory: false, effects: [] };
  return {
    memory: true,
    effects: raiseAndNotify({ alertId: newId(), type: 'lowBattery', ts: time, fix, value }),
  };
}

/** A threshold that the battery is not below has yet to be crossed. */
export const lowBatteryOnNewThreshold = (
  alerted: boolean,
  levelPct: number | null,
  thresholdPct: number,
) => alerted && (levelPct === null || levelPct < thresholdPct);
