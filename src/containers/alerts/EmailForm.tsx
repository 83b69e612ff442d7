import { type ReactElement, useState } from 'react';
import { useForm } from 'react-hook-form';

import { EMAIL_PATTERN } from '../../../contract/rules/email';
import { MAX_LENGTH } from '../../../contract/rules/limits';
import type { Profile } from '../../../contract/schemas/members';
import { PasswordField } from '../../components/account/PasswordField';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { FormField } from '../../components/FormField';
import { OfflineNote } from '../../components/OfflineNote';
import { Text } from '../../components/Text';
import { useBusy } from '../../components/useBusy';
import { useChangeProfile } from '../../hooks/account/useAccount';
import { useSubmit } from '../../hooks/account/useSubmit';
import { useOffline } from '../../hooks/remote/useOffline';
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';
import { refusalCode } from '../../utils/remote/remote';

interface EmailFormProps {
  member: Profile;
  onChanged: (member: Profile) => void;
}

export function EmailForm({ member, onChanged }: EmailFormProps): ReactElement {
  const offline = useOffline();
  const changeProfile = useChangeProfile();
  const [failure, setFailure] = useState<string>();
  // An unconfirmed address is prefilled, so that its link can be sent again.
  const form = useForm({ defaultValues: { email: member.pendingEmail ?? '', password: '' } });
  const { control, clearErrors, getValues, setError, setFocus, trigger, formState } = form;

  async function change(email: string | null, isDone: (profile: Profile) => boolean): Promise<void> {
    setFailure(undefined);
    const outcome = await changeProfile({ email, password: getValues('password') }, isDone);
    if (outcome.ok) return onChanged(outcome.data);
    const message = errorMessage(outcome.error);
    if (refusalCode(outcome.error) === 'wrong_password') setError('password', { message }, { shouldFocus: true });
    else if (outcome.error.kind !== 'unauthorized') setFailure(message);
  }

  const [removing, remove] = useBusy(async () => {
    clearErrors('email');
    if (await trigger('password', { shouldFocus: true }))
      await change(null, (profile) => !profile.email && !profile.pendingEmail);
  });
  const send = ({ email }: { email: string }): Promise<void> =>
    change(email.trim(), (profile) => profile.pendingEmail !== member.pendingEmail);
  const submit = useSubmit(form, send, { blocked: removing });

  return (
    <>
      {offline && <OfflineNote message={t('emailForm.offline')} />}
      <FormField
        control={control}
        name="email"
        rules={{ validate: (typed) => EMAIL_PATTERN.test(typed.trim()) || t('emailForm.invalid') }}
        label={member.email ? t('emailForm.newEmail') : t('emailForm.email')}
        hint={t('emailForm.emailHint')}
        inputMode="email"
        autoCapitalize="none"
        autoCorrect={false}
        autoComplete="email"
        maxLength={MAX_LENGTH.email}
        enterKeyHint="next"
        submitBehavior="submit"
        onSubmitEditing={() => setFocus('password')}
      />
      <PasswordField
        control={control}
        name="password"
        rules={{ required: t('signIn.passwordRequired') }}
        label={t('signIn.password')}
        hint={t('emailForm.passwordHint')}
        autoComplete="current-password"
        enterKeyHint="go"
        onSubmitEditing={submit}
      />
      {failure && <Banner tone="danger" message={failure} />}
      <Button
        label={t('emailForm.submit')}
        onPress={submit}
        busy={formState.isSubmitting}
        disabled={offline || removing}
      />
      {(member.email || member.pendingEmail) && (
        <>
          <Button
            variant="danger"
            label={t('emailForm.remove')}
            onPress={remove}
            busy={removing}
            disabled={offline || formState.isSubmitting}
          />
          <Text variant="secondary" tone="quiet">
            {t('emailForm.removeNote')}
          </Text>
        </>
      )}
    </>
  );
}
