import { type ReactElement, useState } from 'react';
import { useForm } from 'react-hook-form';

import type { Credentials } from '../../../contract/schemas/members';
import { PasswordField } from '../../components/account/PasswordField';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { OfflineNote } from '../../components/OfflineNote';
import { useSignIn } from '../../hooks/account/useSignIn';
import { useSubmit } from '../../hooks/account/useSubmit';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useOffers } from '../../hooks/libraries/useOffers';
import { useOffline } from '../../hooks/remote/useOffline';
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';
import { CardNumberField } from './CardNumberField';

interface SignInFormProps {
  knownCardNo?: string;
  /** Adds the card to those on the device, without replacing one. */
  adding?: boolean;
  onSignedIn: () => void;
}

export function SignInForm({ knownCardNo = '', adding, onSignedIn }: SignInFormProps): ReactElement {
  const navigation = useAppNavigation();
  const offers = useOffers();
  const offline = useOffline();
  const { signIn, lockedSeconds } = useSignIn({ adding });
  const [failure, setFailure] = useState<string>();
  const form = useForm<Credentials>({ defaultValues: { cardNo: knownCardNo, password: '' } });
  const { control, getValues, setError, setFocus, formState } = form;
  const locked = lockedSeconds > 0;

  async function send(credentials: Credentials): Promise<void> {
    setFailure(undefined);
    const outcome = await signIn(credentials);
    if (outcome.ok) return onSignedIn();
    const { error } = outcome;
    const message = error.kind === 'refused' && error.fields?.cardNo;
    if (message) setError('cardNo', { message }, { shouldFocus: true });
    else setFailure(errorMessage(error));
  }
  const submit = useSubmit(form, send, { blocked: locked });

  return (
    <>
      {offline && <OfflineNote message={t('signIn.offline')} />}
      <CardNumberField
        control={control}
        name="cardNo"
        enterKeyHint="next"
        submitBehavior="submit"
        onSubmitEditing={() => setFocus('password')}
      />
      <PasswordField
        control={control}
        name="password"
        rules={{ required: t('signIn.passwordRequired') }}
        label={t('signIn.password')}
        autoComplete="current-password"
        enterKeyHint="go"
        onSubmitEditing={submit}
      />
      {failure && <Banner tone="danger" message={failure} />}
      {locked && <Banner icon="lock-outline" message={t('signIn.locked')} />}
      <Button
        label={locked ? t('signIn.lockedButton', { seconds: lockedSeconds }) : t('signIn.signIn')}
        onPress={submit}
        busy={formState.isSubmitting}
        disabled={offline || locked}
      />
      {offers('resetPassword') && (
        <Button
          variant="text"
          label={t('signIn.forgotten')}
          onPress={() => navigation.navigate('ForgottenPassword', { cardNo: getValues('cardNo') })}
        />
      )}
    </>
  );
}
