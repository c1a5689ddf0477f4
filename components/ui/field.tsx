import { useState, type ReactNode } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';
import { useColors } from '@/lib/theme/use-colors';
import { cn } from './cn';
import { Text } from './text';

interface FieldProps extends TextInputProps {
  label: string;
  /** Where a heading says the same. */
  isLabelHidden?: boolean;
  hint?: string;
  error?: string;
  /** A button beside the input. */
  beside?: ReactNode;
}

export function Field({
  label,
  isLabelHidden,
  hint,
  error,
  beside,
  className,
  value,
  onChangeText,
  ...props
}: FieldProps) {
  // On phones a dialog's props arrive one render late, and an input that is handed its old text drops the key.
  const [text, setText] = useState({ given: value, shown: value });
  if (text.given !== value) setText({ given: value, shown: value });

  function type(typed: string) {
    if (value !== undefined) setText({ given: value, shown: typed });
    onChangeText?.(typed);
  }

  return (
    <View className="gap-1.5">
      {!isLabelHidden && <Text variant="label">{label}</Text>}
      <View className="flex-row items-center gap-2">
        <TextInput
          aria-label={label}
          value={text.shown}
          onChangeText={type}
          placeholderTextColor={useColors()['muted-foreground']}
          textAlignVertical={props.multiline ? 'top' : 'center'}
          className={cn(
            'min-h-12 min-w-0 flex-1 rounded-lg border bg-background px-3 py-2.5 text-[1rem] text-foreground',
            error ? 'border-danger' : 'border-input',
            props.multiline && 'min-h-24',
            className,
          )}
          {...props}
        />
        {beside}
      </View>
      {error ? (
        <Text role="alert" className="text-sm text-danger-text">
          {error}
        </Text>
      ) : (
        hint !== undefined && <Text variant="muted">{hint}</Text>
      )}
    </View>
  );
}
