import { type ReactElement, useRef, useState } from 'react';
import { FormProvider, useForm } from 'react-hook-form';

import { type NewPassword, NewPasswordFields } from '../../components/account/NewPasswordFields';
import { PasswordField } from '../../components/account/PasswordField';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { OfflineNote } from '../../components/OfflineNote';
import { useChangePassword } from '../../hooks/account/useAccount';
import { useSubmit } from '../../hooks/account/useSubmit';
import { useOffline } from '../../hooks/remote/useOffline';
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';
import { refusalCode } from '../../utils/remote/remote';

export function PasswordForm({ onChanged }: { onChanged: () => void }): ReactElement {
  const offline = useOffline();
  const changePassword = useChangePassword();
  const [failure, setFailure] = useState<string>();
  const unconfirmed = useRef(false);
  const form = useForm<NewPassword & { current: string }>({ defaultValues: { current: '', next: '', repeat: '' } });
  const { control, setError, setFocus, formState } = form;

  const submit = useSubmit(form, async ({ current, next }) => {
    setFailure(undefined);
    const outcome = await changePassword({ current, next });
    if (outcome.ok) return onChanged();
    const { error } = outcome;
    if (refusalCode(error) === 'wrong_password') {
      setError('current', { message: errorMessage(error) }, { shouldFocus: true });
      if (unconfirmed.current) setFailure(t('password.earlierChange'));
    } else if (error.kind === 'refused') {
      setFailure(errorMessage(error));
    } else if (error.kind !== 'unauthorized') {
      // After a timeout or a proxy's error page, the password may have changed anyway.
      unconfirmed.current = true;
      setFailure(t('password.unconfirmed'));
    }
  });

  return (
    <FormProvider {...form}>
      {offline && <OfflineNote message={t('password.offline')} />}
      <PasswordField
        control={control}
        name="current"
        rules={{ required: t('password.currentRequired') }}
        label={t('password.current')}
        autoComplete="current-password"
        enterKeyHint="next"
        submitBehavior="submit"
        onSubmitEditing={() => setFocus('next')}
      />
      <NewPasswordFields onSubmit={submit} />
      {failure && <Banner tone="danger" message={failure} />}
      <Button label={t('password.submit')} onPress={submit} busy={formState.isSubmitting} disabled={offline} />
    </FormProvider>
  );
}
