import { useMemo } from 'react';
import { View } from 'react-native';
import { EmptyState } from '@/components/universal/feedback/EmptyState';
import { MapView } from '@/components/universal/map/MapView';
import { usePlaces } from '@/hooks/places';
import { guardLook, stateLook } from '@/lib/design/meanings';
import type { Bike, LiveView } from '@/types/entities';
import { bikeMarkers, isStale } from './whereabouts';

export function BikeMap({ live, now }: { live: LiveView; now: number }) {
  const { bike, position, trail } = live;
  const places = usePlaces(bike.id).data;
  const stale = isStale(bike, now);
  const lines = useMemo(
    () => [{ points: trail, tone: stale ? 'unknown' : 'info' } as const],
    [trail, stale],
  );
  const guard = guardLook(bike) && bike.guard;
  const guarded = useMemo(
    () => (guard?.around ? [{ ...guard.around, radiusM: guard.radiusM, label: 'Guard' }] : []),
    [guard],
  );
  const circles = useMemo(
    () => [...guarded, ...(places ?? []).map((place) => ({ ...place, label: place.name }))],
    [guarded, places],
  );

  if (!position) {
    return (
      <View className="flex-1 bg-muted">
        <EmptyState {...noFixWords(bike, now)} />
      </View>
    );
  }
  return (
    <MapView
      label="Live map"
      className="min-h-40 flex-1"
      fit={[position, ...trail, ...guarded]}
      lines={lines}
      circles={circles}
      markers={bikeMarkers(live, now)}
    />
  );
}

function noFixWords(bike: Bike, now: number) {
  if (bike.lastContactAt) {
    const hint = 'The tracker is reporting, but without a position. It needs a view of the sky.';
    return { icon: 'gps-not-fixed', title: 'No GPS fix yet', hint } as const;
  }
  const { icon, label: title } = stateLook(bike, now);
  return { icon, title, hint: 'The map opens by itself at the tracker’s first report.' };
}
