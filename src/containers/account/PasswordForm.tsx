import { type ReactElement, useRef, useState } from 'react';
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
import { errorMessage } from '../../utils/strings/common';
import { passwordStrings as strings } from '../../utils/strings/signIn';

export function PasswordForm({ onChanged }: { onChanged: () => void }): ReactElement {
  const offline = useOffline();
  const changePassword = useChangePassword();
  const [failure, setFailure] = useState<string>();
  const unconfirmed = useRef(false);
  const { control, handleSubmit, setError, setFocus, formState } = useForm<PasswordChange & { repeat: string }>({
    defaultValues: { current: '', next: '', repeat: '' },
  });

  const send = handleSubmit(async ({ current, next }) => {
    setFailure(undefined);
    const outcome = await changePassword({ current, next });
    if (outcome.ok) return onChanged();
    const { error } = outcome;
    if (refusalCode(error) === 'wrong_password') {
      setError('current', { message: errorMessage(error) }, { shouldFocus: true });
      if (unconfirmed.current) setFailure(strings.earlierChange);
    } else if (error.kind === 'refused') {
      setFailure(errorMessage(error));
    } else if (error.kind !== 'unauthorized') {
      // A proxy's error page, like silence, may come after the change was made.
      unconfirmed.current = true;
      setFailure(strings.unconfirmed);
    }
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
