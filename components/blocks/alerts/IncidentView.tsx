import { useState, type ReactNode } from 'react';
import { isStale } from '@/components/blocks/bikes/whereabouts';
import { BatteryOutOffer } from '@/components/blocks/theft/BatteryOutOffer';
import { GuardAfterAnswer } from '@/components/blocks/theft/GuardAfterAnswer';
import { StopsSection } from '@/components/blocks/theft/StopsSection';
import { Card } from '@/components/universal/display/Card';
import { Hint, Text } from '@/components/universal/display/Text';
import { Timeline } from '@/components/universal/display/Timeline';
import { Button } from '@/components/universal/form/Button';
import { Padded, Section } from '@/components/universal/layout/Rows';
import { Body, Footer } from '@/components/universal/layout/Screen';
import { useLiveView } from '@/hooks/bikes';
import { useNow } from '@/hooks/useNow';
import { formatAge, formatClock } from '@/lib/format/time';
import { describeEntry } from '@/lib/format/timeline';
import type { AlertDetail, LiveView, TamperAlert } from '@/types/entities';
import { fixOf, formatCoordinates } from '@/types/geo';
import { AlertHeading } from './AlertHeading';
import { Coordinates } from './Coordinates';
import { IncidentAnswers } from './IncidentAnswers';
import { IncidentMap } from './IncidentMap';
import { IncidentStanding } from './IncidentStanding';

const ENTRIES_AT_FIRST = 20;

function headlineOf({ bike }: LiveView, now: number) {
  if (!bike.lastSeenAt) return undefined;
  const age = formatAge(bike.lastSeenAt, now);
  return isStale(bike, now) ? `Last seen ${age}` : `Where it is now, seen ${age}`;
}

export function IncidentView({
  alert,
  detail,
  children,
}: {
  alert: TamperAlert;
  detail: AlertDetail;
  children: ReactNode;
}) {
  const live = useLiveView(alert.bikeId, { follow: true }).data;
  const now = useNow();
  const [showAll, setShowAll] = useState(false);
  const entries = [...detail.timeline].reverse();
  const began = fixOf(alert);
  const { takenFrom } = alert;
  const open = alert.status === 'open';
  const missing = open && alert.stolenAt !== null;
  const position = live?.position ?? began;
  const seenAt = formatClock(live?.position?.ts ?? alert.ts, { seconds: true, now });
  const whereabouts = (
    <>
      {position && (
        <Coordinates
          at={position}
          headline={missing && live ? headlineOf(live, now) : undefined}
          label={`Position at ${seenAt}`}
          bikeName={alert.bikeName}
        />
      )}
      {alert.stolenAt && <StopsSection detail={detail} />}
    </>
  );

  return (
    <>
      <IncidentMap alert={alert} detail={detail} live={live} now={now} />
      {/* Starts again from the top when the order changes. */}
      <Body key={`${open} ${missing}`}>
        {live && <BatteryOutOffer alert={alert} bike={live.bike} />}
        <GuardAfterAnswer alert={alert} now={now} />
        {missing && whereabouts}
        <Card>
          <AlertHeading alert={alert} when={formatClock(alert.ts, { now })} unread={false} />
          <Hint size={12}>
            {takenFrom &&
              `It stood at ${formatCoordinates(takenFrom)} until ${formatClock(takenFrom.at, { now })}. `}
            {began
              ? `${takenFrom ? 'The alarm came' : 'Began'} at ${formatCoordinates(began)}${alert.lastKnownPosition ? ', the last known position' : ''}.`
              : 'The tracker had no position when it began.'}
          </Hint>
        </Card>
        <IncidentStanding alert={alert} />
        {!missing && whereabouts}
        <Section title="Timeline, newest first">
          <Padded>
            <Timeline
              rows={entries
                .slice(0, showAll ? undefined : ENTRIES_AT_FIRST)
                .map((entry) => describeEntry(entry, alert))}
            />
            {!showAll && entries.length > ENTRIES_AT_FIRST && (
              <Button label="Show earlier" variant="secondary" onPress={() => setShowAll(true)} />
            )}
          </Padded>
        </Section>
        {children}
      </Body>
      {(missing || (open && live?.bike.role === 'owner')) && (
        <Footer>
          {missing && (
            <Text size={14} weight={600} tone="critical">
              Call the police. Do not go after it alone.
            </Text>
          )}
          <IncidentAnswers alert={alert} />
        </Footer>
      )}
    </>
  );
}
