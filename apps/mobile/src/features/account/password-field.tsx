import { PASSWORD_LENGTH } from '@floorplan/core/sync/credentials';
import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import { useState } from 'react';
import type { Control, FieldValues, Path } from 'react-hook-form';
import { FormField } from '../../ui/form-field';
import { IconButton } from '../../ui/icon-button';

interface Props<Values extends FieldValues> {
  readonly control: Control<Values>;
  readonly name: Path<Values>;
  readonly label: string;
  readonly isNew?: boolean;
  readonly onSubmitEditing: () => void;
}

export function PasswordField<Values extends FieldValues>({ isNew, ...field }: Props<Values>) {
  const [isShown, setIsShown] = useState(false);
  return (
    <FormField
      {...field}
      hint={isNew ? `At least ${PASSWORD_LENGTH.least} characters.` : undefined}
      secureTextEntry={!isShown}
      autoComplete={isNew ? 'new-password' : 'current-password'}
      autoCapitalize="none"
      autoCorrect={false}
      trailing={
        <IconButton
          icon={isShown ? EyeOff : Eye}
          label={isShown ? 'Hide what is typed' : 'Show what is typed'}
          onPress={() => setIsShown(!isShown)}
        />
      }
    />
  );
}
