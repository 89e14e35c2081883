import { useWatch } from 'react-hook-form';
import { Hint } from '@/components/universal/display/Text';
import { SwitchField } from '@/components/universal/form/SwitchField';
import { useUnits } from '@/hooks/account';
import { GUARD_ICON } from '@/lib/design/meanings';
import {
  describeAutomaticCatch,
  describeAutomaticTerms,
  lacksIgnition,
  NEEDS_IGNITION,
} from '@/lib/format/guard';
import type { Bike } from '@/types/entities';
import type { SettingsControl } from './settings-fields';

interface Props {
  control: SettingsControl;
  bike: Bike;
  readOnly: boolean;
}

export function AutoGuardField({ control, bike, readOnly }: Props) {
  const units = useUnits();
  const night = useWatch({ control, name: 'nightGuard.on' });
  const possible = !lacksIgnition(bike);
  return (
    <>
      <SwitchField
        control={control}
        name="autoGuard"
        icon={GUARD_ICON}
        title="Guard automatically when parked"
        hint={possible ? describeAutomaticCatch(units) : NEEDS_IGNITION}
        disabled={readOnly || !(possible || bike.autoGuard)}
      />
      {possible && (
        <Hint size={12} className="px-4 pb-3">
          {describeAutomaticTerms(night)}
        </Hint>
      )}
    </>
  );
}
