import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import { useState, type ComponentProps } from 'react';
import { Button } from '@/components/ui/button';
import { Field } from '@/components/ui/field';
import { VERBATIM } from './verbatim';

export function PasswordField(props: ComponentProps<typeof Field>) {
  const [isShown, setIsShown] = useState(false);
  return (
    <Field
      secureTextEntry={!isShown}
      beside={
        <Button
          isIconOnly
          variant="outline"
          icon={isShown ? EyeOff : Eye}
          label={`${isShown ? 'Hide' : 'Show'} ${props.label.toLowerCase()}`}
          onPress={() => setIsShown(!isShown)}
        />
      }
      {...VERBATIM}
      {...props}
    />
  );
}
