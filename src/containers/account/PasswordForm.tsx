import { type ReactElement, useState } from 'react';
import { useForm } from 'react-hook-form';

import { MIN_PASSWORD_LENGTH } from '../../../contract/rules/limits';
import type { PasswordChange } from '../../../contract/schemas/members';
import { PasswordField } from '../../components/account/PasswordField';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { OfflineNote } from '../../components/OfflineNote';
import { useChangePassword } from '../../hooks/account/useAccount';
import { useOffline } from '../../hooks/remote/useOffline';
import { refusalCode } from '../../utils/remote/remote';
import { passwordStrings as strings } from '../../utils/strings/account';
import { errorMessage } from '../../utils/strings/common';

export function PasswordForm({ onChanged }: { onChanged: () => void }): ReactElement {
  const offline = useOffline();
  const changePassword = useChangePassword();
  const [failure, setFailure] = useState<string>();
  const { control, handleSubmit, setError, setFocus, formState } = useForm<PasswordChange & { repeat: string }>({
    defaultValues: { current: '', next: '', repeat: '' },
  });

  const send = handleSubmit(async ({ current, next }) => {
    setFailure(undefined);
    const outcome = await changePassword({ current, next });
    if (outcome.ok) return onChanged();
    const { error } = outcome;
    if (refusalCode(error) === 'wrong_password')
      setError('current', { message: errorMessage(error) }, { shouldFocus: true });
    else if (error.kind === 'unreachable') setFailure(strings.unconfirmed);
    else if (error.kind !== 'unauthorized') setFailure(errorMessage(error));
  });
  const submit = (): void => {
    if (!offline && !formState.isSubmitting) void send();
  };

  return (
    <>
      {offline && <OfflineNote message={strings.offline} />}
      <PasswordField
        control={control}
        name="current"
        rules={{ required: strings.currentRequired }}
        label={strings.current}
        autoComplete="current-password"
        enterKeyHint="next"
        submitBehavior="submit"
        onSubmitEditing={() => setFocus('next')}
      />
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
        onSubmitEditing={submit}
      />
      {failure && <Banner tone="danger" message={failure} />}
      <Button label={strings.submit} onPress={submit} busy={formState.isSubmitting} disabled={offline} />
    </>
  );
}
