import type { ReactElement } from 'react';
import { useFormContext } from 'react-hook-form';

import { MIN_PASSWORD_LENGTH } from '../../../contract/rules/limits';
import { t } from '../../utils/app/language';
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
        rules={{
          validate: (next) =>
            next.length >= MIN_PASSWORD_LENGTH || t('password.nextTooShort', { count: MIN_PASSWORD_LENGTH }),
        }}
        label={t('password.next')}
        hint={t('password.nextHint', { count: MIN_PASSWORD_LENGTH })}
        autoComplete="new-password"
        enterKeyHint="next"
        submitBehavior="submit"
        onSubmitEditing={() => setFocus('repeat')}
      />
      <PasswordField
        control={control}
        name="repeat"
        rules={{ validate: (repeat, { next }) => repeat === next || t('password.repeatDiffers') }}
        label={t('password.repeat')}
        autoComplete="new-password"
        enterKeyHint="go"
        onSubmitEditing={onSubmit}
      />
    </>
  );
}
