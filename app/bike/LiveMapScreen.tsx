import { ScrollView, View } from 'react-native';
import { BikeMap } from '@/components/blocks/bikes/BikeMap';
import { LivePanel } from '@/components/blocks/bikes/LivePanel';
import { PositionRow } from '@/components/blocks/bikes/PositionRow';
import { LastSeenBanner } from '@/components/blocks/bikes/whereabouts';
import { Loaded } from '@/components/blocks/shell/Loaded';
import { AutoGuardOffer } from '@/components/blocks/theft/AutoGuardOffer';
import { GuardControls } from '@/components/blocks/theft/GuardControls';
import { Button } from '@/components/universal/form/Button';
import { Footer, Screen } from '@/components/universal/layout/Screen';
import { useBike, useLiveView } from '@/hooks/bikes';
import { useReportStolen } from '@/hooks/incidents';
import { useNow } from '@/hooks/useNow';
import { isRinging } from '@/lib/format/phase';
import type { ScreenProps } from '@/lib/navigation/routes';
import type { Bike } from '@/types/entities';
import { SECOND } from '@/types/time';

const LINKS = [
  { route: 'Trips', label: 'Trips', icon: 'route' },
  { route: 'BikeAlerts', label: 'Alerts', icon: 'notifications' },
  { route: 'BikeSettings', label: 'Settings', icon: 'tune' },
] as const;

function ReportStolenButton({ bike }: { bike: Bike }) {
  const reportStolen = useReportStolen();
  if (bike.role !== 'owner' || bike.incident?.phase === 'stolen') return null;
  return (
    <Button saves label="Report stolen" variant="outline" onPress={() => reportStolen(bike)} />
  );
}

export function LiveMapScreen({ route: { params }, navigation }: ScreenProps<'LiveMap'>) {
  const query = useLiveView(params.bikeId);
  const listed = useBike(params.bikeId).data;
  const now = useNow(SECOND);
  return (
    <Screen
      title={listed?.name ?? 'Bike'}
      subtitle="Live Map"
      action={listed && <ReportStolenButton bike={listed} />}
    >
      <Loaded query={query}>
        {(live) => (
          <>
            <LastSeenBanner bike={live.bike} now={now} />
            <BikeMap live={live} now={now} />
            {live.bike.lastContactAt && (
              <ScrollView tabIndex={0} className="shrink grow-0">
                <LivePanel live={live} now={now} />
                {live.position && <PositionRow at={live.position} bikeName={live.bike.name} />}
                {!isRinging(live.bike) && (
                  <View className="border-t border-border">
                    <GuardControls bike={live.bike} now={now} />
                  </View>
                )}
                <AutoGuardOffer bike={live.bike} />
              </ScrollView>
            )}
            <Footer>
              <View className="flex-row flex-wrap gap-2">
                {LINKS.map(({ route, ...link }) => (
                  <Button
                    key={route}
                    {...link}
                    variant="secondary"
                    className="flex-auto"
                    onPress={() => navigation.navigate(route, params)}
                  />
                ))}
              </View>
            </Footer>
          </>
        )}
      </Loaded>
    </Screen>
  );
}
