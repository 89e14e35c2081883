import { Row, SwitchRow } from '@/components/universal/layout/Rows';
import { useUnits } from '@/hooks/account';
import { useGuard } from '@/hooks/bikes';
import { GUARD_ICON, guardLook } from '@/lib/design/meanings';
import { describeGuard } from '@/lib/format/guard';
import { useOffline } from '@/lib/stores/connection';
import type { Bike } from '@/types/entities';

/** The switch follows the server alone, so it never shows a guard that is not there. */
export function GuardRow({ bike, now }: { bike: Bike; now: number }) {
  const setGuard = useGuard();
  const offline = useOffline();
  const { title, status, advice } = describeGuard(bike, useUnits(), now);
  const { icon = GUARD_ICON, tone } = guardLook(bike) ?? {};
  if (bike.role !== 'owner') return <Row {...{ icon, tone, title }} hint={status} />;
  return (
    <SwitchRow
      {...{ icon, tone }}
      title={setGuard.isPending ? 'Guard: saving…' : title}
      hint={status ? `${status} ${advice}` : advice}
      value={bike.guarded}
      disabled={offline || setGuard.isPending}
      onChange={(on) => setGuard.mutate({ bikeId: bike.id, on })}
    />
  );
}
