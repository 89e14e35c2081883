import { View } from 'react-native';
import { Badge } from '@/components/universal/display/Badge';
import { Metric, MetricRow } from '@/components/universal/display/Metric';
import { Hint } from '@/components/universal/display/Text';
import { useUnits } from '@/hooks/account';
import { stateLook } from '@/lib/design/meanings';
import { isBatteryOut } from '@/lib/format/phase';
import { formatAge } from '@/lib/format/time';
import type { LiveView } from '@/types/entities';
import { formatLimit, formatPeakAndLimit, formatRange, formatSpeed } from '@/types/units';
import { BatteryMetric } from './BatteryMetric';
import { isStale } from './whereabouts';

export function LivePanel({
  live: { bike, position, rangeKm },
  now,
}: {
  live: LiveView;
  now: number;
}) {
  const units = useUnits();
  const stale = isStale(bike, now);
  const range = isBatteryOut(bike) ? null : formatRange(rangeKm, units);
  const speedKph = position?.speedKph ?? null;
  const over = !stale && speedKph !== null && speedKph > bike.speedLimitKph;
  const { peak: speed, limit } = over
    ? formatPeakAndLimit(speedKph, bike.speedLimitKph, units)
    : {
        peak: speedKph === null ? null : formatSpeed(speedKph, units),
        limit: formatLimit(bike.speedLimitKph, units),
      };
  return (
    <View className="gap-3 px-4 py-3">
      <View className="flex-row flex-wrap items-center gap-2">
        <Badge {...stateLook(bike)} />
        {over && <Badge tone="moderate" icon="speed" label="Over limit" />}
        <Hint size={12} tabular className="grow text-right">
          {bike.lastSeenAt && `Last fix ${formatAge(bike.lastSeenAt, now)}`}
        </Hint>
      </View>
      <MetricRow>
        <Metric
          label={stale ? 'Last speed' : 'Speed'}
          value={speed}
          tone={over ? 'moderate' : undefined}
        >
          <Hint size={12}>Limit {limit}</Hint>
        </Metric>
        <BatteryMetric bike={bike} />
        <Metric label="Range" value={range}>
          <Hint size={12}>{range === null ? 'Needs a battery reading' : 'Estimated'}</Hint>
        </Metric>
      </MetricRow>
    </View>
  );
}
