import { Button } from '@/components/universal/form/Button';
import { Row } from '@/components/universal/layout/Rows';
import { useResume } from '@/hooks/bikes';
import { PAUSE_ICON } from '@/lib/design/meanings';
import { describePause } from '@/lib/format/guard';
import type { Bike } from '@/types/entities';

/** A pause that the owner asked for, or the one that holds back the automatic guard. */
export function PauseRow({ bike, until, now }: { bike: Bike; until: Date; now: number }) {
  const resume = useResume();
  return (
    <Row icon={PAUSE_ICON} tone="moderate" {...describePause(until, now)}>
      {bike.role === 'owner' && (
        <Button
          saves
          label="Resume"
          busy={resume.isPending}
          onPress={() => resume.mutate(bike.id)}
        />
      )}
    </Row>
  );
}
