import { useController, useWatch } from 'react-hook-form';
import { View } from 'react-native';
import { Hint } from '@/components/universal/display/Text';
import { Notice } from '@/components/universal/feedback/Notice';
import { Button } from '@/components/universal/form/Button';
import { SwitchField } from '@/components/universal/form/SwitchField';
import { TextField } from '@/components/universal/form/TextField';
import { deviceTimeZone } from '@/lib/platform/time-zone';
import type { SettingsControl } from './settings-fields';

interface Props {
  control: SettingsControl;
  readOnly: boolean;
}

const TIMES = [
  { name: 'nightGuard.from', label: 'From' },
  { name: 'nightGuard.to', label: 'Until' },
] as const;

export function NightHours({ control, readOnly }: Props) {
  const [autoGuard, on] = useWatch({ control, name: ['autoGuard', 'nightGuard.on'] });
  return (
    <>
      <SwitchField
        control={control}
        name="nightGuard.on"
        icon="bedtime"
        title="Night hours"
        hint={`In these hours, switching the bike on no longer ends the guard.${autoGuard ? '' : ' They need the automatic guard.'}`}
        disabled={readOnly}
      />
      {on && (
        <View className="gap-3 px-4 pb-4 pt-1">
          <View className="flex-row gap-3">
            {TIMES.map((field) => (
              <View key={field.name} className="flex-1">
                <TextField {...field} control={control} inputMode="numeric" readOnly={readOnly} />
              </View>
            ))}
          </View>
          {!readOnly && (
            <Hint size={12}>
              Type 23, 2300 or 23:00. Before a ride in these hours, switch the guard off on Live
              Map.
            </Hint>
          )}
          <TimeZone control={control} readOnly={readOnly} />
        </View>
      )}
    </>
  );
}

/** An owner who travels may have left the bike at home, so the saved zone changes only when asked. */
function TimeZone({ control, readOnly }: Props) {
  const { value, onChange } = useController({ control, name: 'nightGuard.timeZone' }).field;
  const here = deviceTimeZone();
  if (value === here) return <Hint size={12}>In this phone’s time zone, {here}.</Hint>;
  return (
    <Notice
      tone="info"
      icon="public"
      label={`These hours are in ${value} time`}
      detail={`This phone’s time zone is ${here}.`}
    >
      {!readOnly && (
        <Button label="Use this phone’s zone" variant="outline" onPress={() => onChange(here)} />
      )}
    </Notice>
  );
}
