import type { InfiniteData } from '@tanstack/react-query';
import type {
  Alert,
  AlertDetail,
  Bike,
  ChannelHealth,
  LiveView,
  Page,
  Place,
  Trip,
} from '@/types/entities';
import { phaseOf } from '@/types/incidents';
import { GUARD_RADIUS_M, LIMITS } from '@/types/limits';

// Fills in what an answer saved by an older release lacks, claiming nothing that it did not know.

const withDefaults = <Value extends object>(saved: Value, defaults: Partial<Value>): Value => ({
  ...defaults,
  ...saved,
});

function upgradeIncident(saved: NonNullable<Bike['incident']>, since: Date) {
  const incident = withDefaults(saved, { since, stolen: false, expected: false });
  // A bike's own incident is never a cleared one.
  return withDefaults(incident, { phase: phaseOf(incident) as typeof saved.phase });
}

const upgradeBike = ({ incident, guard, ...bike }: Bike): Bike => ({
  ...withDefaults(bike, {
    packEmptyV: null,
    packFullV: null,
    offlineAfterMin: LIMITS.offlineAfterMin.initial,
    lastSeenAt: bike.lastFixAt,
    frameNumber: null,
    autoGuard: false,
    // Only the server knows whether the offer is still due.
    autoGuardChosen: true,
    guarded: false,
    guardWaitsFor: null,
    pausedUntil: null,
    nightGuard: null,
    tracker: {
      format: null,
      intervalS: { riding: null, parked: null },
      missing: [],
      supplyV: null,
    },
  }),
  deviceId: bike.role === 'owner' ? bike.deviceId : bike.deviceId.slice(-4),
  // Every guard had this radius then.
  guard: guard ? withDefaults(guard, { radiusM: GUARD_RADIUS_M, since: null }) : null,
  // Its time only orders the banner.
  incident: incident && upgradeIncident(incident, bike.lastContactAt ?? bike.createdAt),
});

const upgradeTrip = (trip: Trip) => withDefaults(trip, { energyKnown: true });

const upgradeAlert = (alert: Alert) =>
  alert.type === 'tamper'
    ? withDefaults(alert, {
        guarded: false,
        replacedBy: null,
        stolenAt: null,
        expected: false,
        takenFrom: null,
      })
    : withDefaults(alert, { guarded: false });

function upgradeAlertDetail({ alert, trace, ...rest }: AlertDetail): AlertDetail {
  const limitKph = alert.type === 'overspeed' ? alert.limitKph : null;
  return {
    ...rest,
    alert: upgradeAlert(alert),
    trace: trace.map((point) => withDefaults(point, { limitKph, counted: false, afterGap: false })),
  };
}

const upgradeHealth = ({ lastTest, ...health }: ChannelHealth): ChannelHealth => ({
  ...withDefaults(health, { ntfy: { status: 'notSetUp', subscription: null, lastSentAt: null } }),
  lastTest: lastTest && withDefaults(lastTest, { ntfy: null }),
});

const inPages =
  <Item>(upgradeItem: (item: Item) => Item) =>
  (list: InfiniteData<Page<Item>>) => ({
    ...list,
    pages: list.pages.map((page) => ({ ...page, items: page.items.map(upgradeItem) })),
  });

const BY_PROCEDURE: Record<string, (saved: never) => unknown> = {
  'bikes.list': (bikes: Bike[]) => bikes.map(upgradeBike),
  'bikes.live': (live: LiveView) => ({ ...live, bike: upgradeBike(live.bike) }),
  'places.list': (places: Place[]) =>
    places.map((place) => withDefaults(place, { charging: false })),
  'trips.list': inPages(upgradeTrip),
  'trips.get': upgradeTrip,
  'alerts.list': inPages(upgradeAlert),
  'alerts.get': upgradeAlertDetail,
  'push.health': upgradeHealth,
};

export const upgrade = (procedure: string, saved: unknown) =>
  BY_PROCEDURE[procedure]?.(saved as never) ?? saved;
