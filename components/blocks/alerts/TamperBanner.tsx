import { ScrollView, View } from 'react-native';
import { Icon } from '@/components/universal/display/Icon';
import { Text } from '@/components/universal/display/Text';
import { Touchable } from '@/components/universal/form/Touchable';
import { useBikes } from '@/hooks/bikes';
import { useOpenBikeId } from '@/hooks/useOpenScreen';
import { classes } from '@/lib/design/classes';
import { EXPECTED_CUT, tamperedLook } from '@/lib/design/meanings';
import { isRinging } from '@/lib/format/phase';
import { openPath } from '@/lib/navigation/link';
import type { Bike } from '@/types/entities';

const ALARMING = { fill: 'bg-danger', ink: 'onDanger' } as const;
const CALM = { fill: 'bg-muted', ink: 'foreground' } as const;

const HINTS = {
  open: 'Tap to follow the bike',
  stolen: 'Tap to follow the bike',
  acknowledged: 'Acknowledged, waiting for the tracker',
  batteryOut: EXPECTED_CUT,
};

/**
 * Alarms before calm news. In each, the open screen's bike, then the open incidents, then the
 * acknowledged; the newest first.
 */
function incidentsInOrder(bikes: Bike[], openBikeId: string | undefined) {
  const incidents = bikes.flatMap((bike) => {
    const { id, name, incident } = bike;
    if (!incident) return [];
    const { tone, icon, label } = tamperedLook(incident);
    const alarming = tone === 'critical';
    return {
      ...incident,
      ...(alarming ? ALARMING : CALM),
      alarming,
      icon,
      title: `${label}: ${name}`,
      hint: HINTS[incident.phase],
      onScreen: id === openBikeId,
      open: isRinging(bike),
    };
  });
  return incidents.sort(
    (a, b) =>
      Number(b.alarming) - Number(a.alarming) ||
      Number(b.onScreen) - Number(a.onScreen) ||
      Number(b.open) - Number(a.open) ||
      Number(b.since) - Number(a.since),
  );
}

const follow = (alertId: string) => openPath(`/alerts/${alertId}`);

/** Comes from the list of bikes, so it needs neither a notification nor, once cached, a network. */
export function TamperBanner() {
  const [first, ...others] = incidentsInOrder(useBikes().data ?? [], useOpenBikeId());
  if (!first) return null;
  return (
    <View role={first.alarming ? 'alert' : 'status'} className={first.fill}>
      <Touchable
        className="flex-row items-center gap-3 px-4 py-2"
        onPress={() => follow(first.alertId)}
      >
        <Icon name={first.icon} size={24} tone={first.ink} />
        <View className="flex-1">
          <Text size={14} weight={700} tone={first.ink} numberOfLines={1}>
            {first.title}
          </Text>
          <Text size={12} tone={first.ink}>
            {first.hint}
          </Text>
        </View>
        <Icon name="chevron-right" tone={first.ink} />
      </Touchable>
      {others.length > 0 && (
        <ScrollView
          horizontal
          className="grow-0 border-t border-background"
          contentContainerClassName="grow"
        >
          {others.map(({ alertId, title, icon, alarming, open, fill, ink }) => (
            <Touchable
              key={alertId}
              className={classes('grow flex-row items-center gap-3 px-4', fill)}
              onPress={() => follow(alertId)}
            >
              <Icon name={alarming && !open ? 'check' : icon} size={24} tone={ink} />
              <View className="grow">
                <Text size={14} weight={700} tone={ink} numberOfLines={1} className="max-w-56">
                  {title}
                </Text>
              </View>
              <Icon name="chevron-right" tone={ink} />
            </Touchable>
          ))}
        </ScrollView>
      )}
    </View>
  );
}
