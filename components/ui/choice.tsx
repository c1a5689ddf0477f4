import * as RadioGroup from '@rn-primitives/radio-group';
import { View } from 'react-native';
import { cn } from './cn';
import { Text } from './text';

const LOOKS = {
  field: {
    chosen: { box: 'border-primary bg-primary', text: 'text-on-fill' },
    other: { box: 'border-border bg-card', text: 'text-foreground' },
  },
  filter: {
    chosen: { box: 'border-input bg-muted', text: 'text-sm text-foreground' },
    other: { box: 'border-transparent bg-transparent', text: 'text-sm text-muted-foreground' },
  },
};

interface ChoiceProps<Value extends string> {
  label: string;
  /** Small and grey, with its label only read out. */
  isFilter?: boolean;
  /** Each value with its name. */
  options: Record<Value, string>;
  value: Value;
  onChange: (value: Value) => void;
}

/** One of a few, side by side. */
export function Choice<Value extends string>({
  label,
  isFilter,
  options,
  value,
  onChange,
}: ChoiceProps<Value>) {
  const looks = LOOKS[isFilter ? 'filter' : 'field'];
  return (
    <View className="gap-1.5">
      {!isFilter && <Text variant="label">{label}</Text>}
      <RadioGroup.Root
        aria-label={label}
        value={value}
        onValueChange={(next) => onChange(next as Value)}
        className={cn('flex-row flex-wrap', isFilter ? 'gap-0' : 'gap-2')}
      >
        {Object.entries<string>(options).map(([option, name]) => (
          <RadioGroup.Item
            key={option}
            value={option}
            aria-label={name}
            className={cn(
              'min-h-11 min-w-11 grow items-center justify-center rounded-lg border px-3 py-2 active:opacity-70',
              looks[option === value ? 'chosen' : 'other'].box,
            )}
          >
            <Text className={cn('font-medium', looks[option === value ? 'chosen' : 'other'].text)}>
              {name}
            </Text>
          </RadioGroup.Item>
        ))}
      </RadioGroup.Root>
    </View>
  );
}
