import { View } from 'react-native';
import { Notice } from '@/components/universal/feedback/Notice';
import { Button } from '@/components/universal/form/Button';
import { useUnits } from '@/hooks/account';
import { useAnswerOffer } from '@/hooks/bikes';
import { useRecentTrips } from '@/hooks/trips';
import { GUARD_ICON } from '@/lib/design/meanings';
import { toastDone } from '@/lib/feedback/toast';
import { describeAutomaticGuard, lacksIgnition } from '@/lib/format/guard';
import type { Bike } from '@/types/entities';

const ANSWERS = [
  {
    autoGuard: false,
    label: 'No thanks',
    variant: 'outline',
    done: 'You can turn it on in Bike Settings',
  },
  {
    autoGuard: true,
    label: 'Turn on',
    variant: 'primary',
    done: 'The bike will be guarded when parked',
  },
] as const;

/** Asked after the first trip, until the owner answers on any device. */
export function AutoGuardOffer({ bike }: { bike: Bike }) {
  const undecided = bike.role === 'owner' && !bike.autoGuardChosen;
  // A moving or tampered bike needs the room for its map.
  const atRest = bike.state === 'parked' || bike.state === 'offline';
  return undecided && atRest && !lacksIgnition(bike) && <AfterATrip bike={bike} />;
}

function AfterATrip({ bike }: { bike: Bike }) {
  const bikeId = bike.id;
  const update = useAnswerOffer();
  const units = useUnits();
  if (!useRecentTrips(bikeId).data?.length) return null;
  return (
    <View className="px-4 pb-3">
      <Notice
        tone="info"
        icon={GUARD_ICON}
        label="Guard automatically when parked?"
        detail={describeAutomaticGuard(bike, units)}
      >
        <View className="flex-row gap-2">
          {ANSWERS.map(({ autoGuard, done, ...button }) => (
            <Button
              key={button.label}
              {...button}
              saves
              className="flex-1"
              disabled={update.isPending}
              busy={update.isPending && update.variables.autoGuard === autoGuard}
              onPress={() =>
                update.mutateAsync({ bikeId, autoGuard }).then(
                  () => toastDone(done),
                  // The hook shows the failure.
                  () => {},
                )
              }
            />
          ))}
        </View>
      </Notice>
    </View>
  );
}
