import { type ReactElement, useState } from 'react';
import type { FieldPath, FieldValues } from 'react-hook-form';

import { MAX_LENGTH } from '../../../contract/rules/limits';
import { t } from '../../utils/app/language';
import { FormField, type FormFieldProps } from '../FormField';
import { IconButton } from '../IconButton';

export function PasswordField<Values extends FieldValues, Name extends FieldPath<Values>>(
  props: FormFieldProps<Values, Name>,
): ReactElement {
  const [shown, setShown] = useState(false);
  return (
    <FormField
      {...props}
      secureTextEntry={!shown}
      autoCapitalize="none"
      autoCorrect={false}
      maxLength={MAX_LENGTH.password}
      trailing={
        <IconButton
          icon={shown ? 'eye-off-outline' : 'eye-outline'}
          tone="quiet"
          label={shown ? t('signIn.hideCharacters') : t('signIn.showCharacters')}
          onPress={() => setShown(!shown)}
        />
      }
    />
  );
}
