import type { ReactElement } from 'react';
import { useFormContext } from 'react-hook-form';

import { MIN_PASSWORD_LENGTH } from '../../../contract/rules/limits';
import { passwordStrings as strings } from '../../utils/strings/signIn';
import { PasswordField } from './PasswordField';

export interface NewPassword {
  next: string;
  repeat: string;
}

/** A new password, typed twice, in the form of the `FormProvider` around it. */
export function NewPasswordFields({ onSubmit }: { onSubmit: () => void }): ReactElement {
  const { control, setFocus } = useFormContext<NewPassword>();
  return (
    <>
      <PasswordField
        control={control}
        name="next"
        rules={{ validate: (next) => next.length >= MIN_PASSWORD_LENGTH || strings.nextTooShort }}
        label={strings.next}
        hint={strings.nextHint}
        autoComplete="new-password"
        enterKeyHint="next"
        submitBehavior="submit"
        onSubmitEditing={() => setFocus('repeat')}
      />
      <PasswordField
        control={control}
        name="repeat"
        rules={{ validate: (repeat, { next }) => repeat === next || strings.repeatDiffers }}
        label={strings.repeat}
        autoComplete="new-password"
        enterKeyHint="go"
        onSubmitEditing={onSubmit}
      />
    </>
  );
}
