import type { ComponentProps } from 'react';
import { Field } from '@/components/ui/field';

/** For an owner who is not the dancer. A young dancer has no account to give the name. */
export function DancerField(props: Omit<ComponentProps<typeof Field>, 'label'>) {
  return (
    <Field
      label="Dancer’s name"
      hint="Optional. A teacher finds the piece under it."
      autoCapitalize="words"
      {...props}
    />
  );
}
