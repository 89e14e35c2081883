import { useForm, useWatch } from 'react-hook-form';
import { Hint } from '@/components/universal/display/Text';
import { Notice } from '@/components/universal/feedback/Notice';
import { QuestionSheet } from '@/components/universal/feedback/QuestionSheet';
import { SegmentedField } from '@/components/universal/form/SegmentedField';
import { SliderField } from '@/components/universal/form/SliderField';
import { usePause } from '@/hooks/bikes';
import { useNow } from '@/hooks/useNow';
import { PAUSE_ICON } from '@/lib/design/meanings';
import { SHORT_PAUSE } from '@/lib/format/guard';
import { PAUSE_DAYS, pauseMinutes, type PauseChoice } from '@/lib/format/pause-length';
import { formatClock } from '@/lib/format/time';
import type { Bike } from '@/types/entities';
import { MINUTE } from '@/types/time';

const LENGTHS: Record<PauseChoice['length'], string> = {
  short: SHORT_PAUSE,
  tomorrow: 'Until tomorrow',
  days: 'Days',
};

export function PauseSheet({ bike, onClose }: { bike: Bike; onClose(): void }) {
  const pause = usePause();
  const now = useNow();
  const { control } = useForm<PauseChoice>({ defaultValues: { length: 'short', days: 2 } });
  const choice = useWatch({ control }) as PauseChoice;
  const until = new Date(now + pauseMinutes(choice, now) * MINUTE);
  const sooner = choice.length === 'short' ? 'It ends sooner if you ride and switch off. ' : '';
  return (
    <QuestionSheet
      title={`Is ${bike.name} with you?`}
      action="Pause"
      onConfirm={() =>
        pause.mutateAsync({ bikeId: bike.id, minutes: pauseMinutes(choice, Date.now()) })
      }
      onClose={onClose}
    >
      <Hint>
        Pause the guard for a train, a car rack or a repair shop. Whichever guard you chose goes on
        again afterwards, where the bike then is.
      </Hint>
      <SegmentedField control={control} name="length" label="How long" options={LENGTHS} />
      {choice.length === 'days' && (
        <SliderField
          control={control}
          name="days"
          label="Number of days"
          range={PAUSE_DAYS}
          format={(days) => (days === 1 ? '1 day' : `${days} days`)}
        />
      )}
      <Notice
        tone="moderate"
        icon={PAUSE_ICON}
        label={`Unguarded until ${formatClock(until, { now })}`}
        detail={`${sooner}Moving the bike or cutting its power raises no alarm. Tampering with the tracker still does.`}
      />
    </QuestionSheet>
  );
}
