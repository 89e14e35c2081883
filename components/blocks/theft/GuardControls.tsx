import { useState } from 'react';
import { Divided, LinkRow } from '@/components/universal/layout/Rows';
import { useOffline } from '@/lib/stores/connection';
import type { Bike } from '@/types/entities';
import { GuardRow } from './GuardRow';
import { PauseRow } from './PauseRow';
import { PauseSheet } from './PauseSheet';

/** How the guard stands, and for the owner all the ways to change that. */
export function GuardControls({ bike, now }: { bike: Bike; now: number }) {
  const [choosing, setChoosing] = useState(false);
  const offline = useOffline();
  const { pausedUntil } = bike;
  const owner = bike.role === 'owner';
  return (
    <>
      <Divided>
        {pausedUntil && <PauseRow bike={bike} until={pausedUntil} now={now} />}
        {(owner || !pausedUntil) && <GuardRow bike={bike} now={now} />}
        {owner && (
          <LinkRow
            icon="directions-transit"
            title="It’s with me"
            hint="Pause for a train, car rack or repair shop"
            disabled={offline}
            onPress={() => setChoosing(true)}
          />
        )}
      </Divided>
      {choosing && <PauseSheet bike={bike} onClose={() => setChoosing(false)} />}
    </>
  );
}
