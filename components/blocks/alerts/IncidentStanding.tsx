import { Notice } from '@/components/universal/feedback/Notice';
import { Button } from '@/components/universal/form/Button';
import { BATTERY_OUT, EXPECTED_CUT, RECOVERED } from '@/lib/design/meanings';
import { formatClock } from '@/lib/format/time';
import { useAppNavigation } from '@/lib/navigation/routes';
import type { TamperAlert } from '@/types/entities';

/** Where an incident stands once it needs no answer. */
export function IncidentStanding({ alert }: { alert: TamperAlert }) {
  const navigation = useAppNavigation();
  const { replacedBy, stolenAt, acknowledgedAt, acknowledgedBy } = alert;
  if (replacedBy) {
    return (
      <Notice
        tone="critical"
        icon="redo"
        label="Replaced by a newer tamper alert"
        detail="Another alarm came before this one had cleared."
      >
        <Button
          label="Open the newer alert"
          variant="outline"
          onPress={() => navigation.replace('AlertDetail', { alertId: replacedBy })}
        />
      </Notice>
    );
  }
  if (stolenAt && acknowledgedAt) {
    return (
      <Notice
        {...RECOVERED}
        label={`Recovered by ${acknowledgedBy}`}
        detail={`Reported stolen at ${formatClock(stolenAt)}, and recovered at ${formatClock(acknowledgedAt)}.`}
      />
    );
  }
  if (alert.status !== 'acknowledged') return null;
  return alert.expected ? (
    <Notice
      {...BATTERY_OUT}
      label={EXPECTED_CUT}
      detail="The power was cut during a pause, or where the battery is taken out. This ends at the tracker’s next normal report. Tampering still raises the alarm, and so does the guard while it is on."
    />
  ) : (
    <Notice
      tone="moderate"
      icon="hourglass-top"
      label={`Acknowledged by ${acknowledgedBy}`}
      detail="The bike stays Tampered until the tracker’s next normal report."
    />
  );
}
