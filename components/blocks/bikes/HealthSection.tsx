import { Row, Section } from '@/components/universal/layout/Rows';
import { useUnits } from '@/hooks/account';
import { useLiveView } from '@/hooks/bikes';
import { isBatteryOut } from '@/lib/format/phase';
import { formatClock } from '@/lib/format/time';
import {
  describeGaps,
  describeIntervals,
  FORMAT_NAMES,
  whyNoBattery,
} from '@/lib/format/tracker-health';
import type { Bike } from '@/types/entities';
import { formatRange } from '@/types/units';
import { SleepingTrackerOffer } from './SleepingTrackerOffer';

export function HealthSection({ bike }: { bike: Bike }) {
  const { lastContactAt, tracker, deviceId } = bike;
  const batteryPct = isBatteryOut(bike) ? null : bike.batteryPct;
  const range = formatRange(useLiveView(bike.id).data?.rangeKm ?? null, useUnits());
  const gaps = tracker.format ? describeGaps(tracker) : [];
  return (
    <>
      <Section title="Health">
        <Row
          icon={batteryPct === null ? 'battery-unknown' : 'battery-std'}
          title="Battery"
          value={batteryPct === null ? 'No reading' : `${batteryPct} %`}
          hint={batteryPct === null && tracker.format ? whyNoBattery(bike) : undefined}
        />
        {batteryPct !== null && (
          <Row icon="route" title="Estimated range" value={range ?? 'Unknown'} />
        )}
        <Row
          icon="sensors"
          title="Last contact"
          value={lastContactAt ? formatClock(lastContactAt) : 'Never'}
        />
        {tracker.format && <Row icon="timer" title="Reports" hint={describeIntervals(tracker)} />}
        {tracker.format && (
          <Row icon="settings-ethernet" title="Format" value={FORMAT_NAMES[tracker.format]} />
        )}
        <Row
          icon="tag"
          title="Tracker ID"
          value={bike.role === 'owner' ? deviceId : `Ends in ${deviceId}`}
        />
        <Row icon="memory" title="Firmware" value={bike.firmware ?? 'Unknown'} />
      </Section>
      <SleepingTrackerOffer bike={bike} />
      {gaps.length > 0 && (
        <Section title="What this tracker does not send">
          {gaps.map(({ signal, title, hint }) => (
            <Row key={signal} icon="notifications-off" {...{ title, hint }} />
          ))}
        </Section>
      )}
    </>
  );
}
