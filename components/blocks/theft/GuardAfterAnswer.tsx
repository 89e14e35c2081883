import { Section } from '@/components/universal/layout/Rows';
import { useBike } from '@/hooks/bikes';
import { isRinging } from '@/lib/format/phase';
import type { TamperAlert } from '@/types/entities';
import { TIMING } from '@/types/time';
import { GuardControls } from './GuardControls';

/** An answer can leave the bike unguarded, and one that is with its owner needs a pause. */
export function GuardAfterAnswer({ alert, now }: { alert: TamperAlert; now: number }) {
  const bike = useBike(alert.bikeId).data;
  const answeredAt = alert.expected || alert.replacedBy ? null : alert.acknowledgedAt;
  const isRecent = answeredAt && now - answeredAt.getTime() < TIMING.shortPause;
  // A bike that still rings was fetched before the answer, or has a newer incident.
  if (!isRecent || bike?.role !== 'owner' || isRinging(bike)) return null;
  return (
    <Section title="The guard now">
      <GuardControls bike={bike} now={now} />
    </Section>
  );
}
