import { useWatch } from 'react-hook-form';
import { View } from 'react-native';
import { Hint } from '@/components/universal/display/Text';
import { SegmentedField } from '@/components/universal/form/SegmentedField';
import { TextField } from '@/components/universal/form/TextField';
import { Padded, Row, Section } from '@/components/universal/layout/Rows';
import { PACK_CHOICES, PACK_PRESETS } from './pack-fields';
import type { SettingsControl } from './settings-fields';

interface Props {
  control: SettingsControl;
  supplyV: number | null;
  readOnly: boolean;
}

const OPTIONS = Object.fromEntries(PACK_CHOICES.map((choice) => [choice, choice]));

const OWN_VALUES = [
  { name: 'pack.packEmptyV', label: 'Empty (V)' },
  { name: 'pack.packFullV', label: 'Full (V)' },
] as const;

const formatVolts = (volts: number) => `${volts.toFixed(1)} V`;

export function PackSection({ control, supplyV, readOnly }: Props) {
  const choice = useWatch({ control, name: 'pack.choice' });
  const preset = choice === 'Off' || choice === 'Other' ? undefined : PACK_PRESETS[choice];
  return (
    <Section title="Battery level from voltage">
      <Padded>
        <Hint>For trackers that send the supply voltage and no battery level.</Hint>
        <View className="gap-1.5">
          <SegmentedField
            control={control}
            name="pack.choice"
            label="Battery pack"
            options={OPTIONS}
            disabled={readOnly}
          />
          {preset && (
            <Hint size={12}>
              Empty at {formatVolts(preset.packEmptyV)}, full at {formatVolts(preset.packFullV)}.
            </Hint>
          )}
        </View>
        {choice === 'Other' && (
          <View className="flex-row gap-3">
            {OWN_VALUES.map((field) => (
              <View key={field.name} className="flex-1">
                <TextField {...field} control={control} inputMode="decimal" readOnly={readOnly} />
              </View>
            ))}
          </View>
        )}
      </Padded>
      {supplyV !== null && (
        <Row icon="bolt" title="Last read" hint="At a standstill" value={formatVolts(supplyV)} />
      )}
    </Section>
  );
}
