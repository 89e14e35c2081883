import { View } from 'react-native';
import { classes } from '@/lib/design/classes';
import { feelTap } from '@/lib/platform/haptics';
import { Text } from '../display/Text';
import { Touchable } from './Touchable';

interface Props<Value extends string> {
  label: string;
  options: Record<Value, string>;
  value: Value;
  onChange(value: Value): void;
  disabled?: boolean;
}

export function Segmented<Value extends string>({
  label,
  options,
  value,
  onChange,
  disabled,
}: Props<Value>) {
  return (
    <View className="gap-1.5">
      <Text size={14} weight={500}>
        {label}
      </Text>
      <View role="radiogroup" aria-label={label} className="flex-row rounded-lg bg-muted p-0.5">
        {(Object.keys(options) as Value[]).map((option) => (
          <Touchable
            key={option}
            role="radio"
            aria-checked={option === value}
            disabled={disabled}
            onPress={() => {
              feelTap('Light');
              onChange(option);
            }}
            className={classes(
              'flex-auto items-center justify-center rounded-md',
              option === value ? 'bg-primary' : 'bg-muted',
            )}
          >
            <Text size={14} weight={600} tone={option === value ? 'onPrimary' : 'mutedText'}>
              {options[option]}
            </Text>
          </Touchable>
        ))}
      </View>
    </View>
  );
}
