import { Meter, Metric } from '@/components/universal/display/Metric';
import { Hint } from '@/components/universal/display/Text';
import { isBatteryOut } from '@/lib/format/phase';
import type { Bike } from '@/types/entities';

export function BatteryMetric({ bike }: { bike: Bike }) {
  const out = isBatteryOut(bike);
  const batteryPct = out ? null : bike.batteryPct;
  const low = batteryPct !== null && batteryPct < bike.lowBatteryPct;
  return (
    <Metric
      label={low ? 'Battery low' : 'Battery'}
      value={batteryPct === null ? null : `${batteryPct} %`}
    >
      {batteryPct === null ? (
        <Hint size={12}>{out ? 'Taken out' : 'No reading'}</Hint>
      ) : (
        <Meter share={batteryPct / 100} tone={low ? 'moderate' : 'success'} />
      )}
    </Metric>
  );
}
