import { View } from 'react-native';
import { PauseRow } from '@/components/blocks/theft/PauseRow';
import { Badge } from '@/components/universal/display/Badge';
import { CARD } from '@/components/universal/display/Card';
import { Icon } from '@/components/universal/display/Icon';
import { Metric } from '@/components/universal/display/Metric';
import { Hint, Text } from '@/components/universal/display/Text';
import { Notice } from '@/components/universal/feedback/Notice';
import { Touchable } from '@/components/universal/form/Touchable';
import { useNow } from '@/hooks/useNow';
import { classes } from '@/lib/design/classes';
import { guardLook, stateLook } from '@/lib/design/meanings';
import { formatAge, formatClock } from '@/lib/format/time';
import { useAppNavigation } from '@/lib/navigation/routes';
import type { Bike } from '@/types/entities';
import { BatteryMetric } from './BatteryMetric';

export function BikeCard({ bike }: { bike: Bike }) {
  const navigation = useAppNavigation();
  const now = useNow();
  const { name, model, role, lastContactAt, pausedUntil } = bike;
  const subtitle = [model, role === 'rider' && 'Shared with you'].filter(Boolean).join(' · ');
  const state = stateLook(bike, now);
  const guard = guardLook(bike);
  return (
    <View
      className={classes(
        CARD,
        'gap-0 p-0',
        state.tone === 'critical' && 'border-[1.5px] border-critical',
      )}
    >
      <Touchable
        className="gap-3 p-4"
        onPress={() => navigation.navigate('LiveMap', { bikeId: bike.id })}
      >
        <View className="flex-row items-start gap-2">
          <View className="flex-1">
            <Text size={18} weight={600}>
              {name}
            </Text>
            {subtitle !== '' && <Hint>{subtitle}</Hint>}
          </View>
          {lastContactAt && (
            <View className="gap-1">
              {[state, guard].map(
                (look) =>
                  look && (
                    <View key={look.label} className="flex-row justify-end">
                      <Badge {...look} />
                    </View>
                  ),
              )}
            </View>
          )}
          <Icon name="chevron-right" size={22} tone="mutedText" />
        </View>
        {lastContactAt ? (
          <View className="flex-row gap-6">
            <BatteryMetric bike={bike} />
            <Metric small label="Last report" value={formatClock(lastContactAt, { now })}>
              <Hint size={12}>{formatAge(lastContactAt, now)}</Hint>
            </Metric>
          </View>
        ) : (
          <Notice {...state} />
        )}
      </Touchable>
      {pausedUntil && (
        <View className="border-t border-border">
          <PauseRow bike={bike} until={pausedUntil} now={now} />
        </View>
      )}
    </View>
  );
}
