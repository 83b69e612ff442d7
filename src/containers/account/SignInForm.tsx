import { type ReactElement, useState } from 'react';
import { useForm } from 'react-hook-form';

import { cardNumberRule, DEFAULT_CARD_FORMAT, parseCardNumber } from '../../../contract/rules/cardNumber';
import { MAX_LENGTH } from '../../../contract/rules/limits';
import type { Credentials } from '../../../contract/schemas/members';
import { PasswordField } from '../../components/account/PasswordField';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { FormField } from '../../components/FormField';
import { OfflineNote } from '../../components/OfflineNote';
import { useSignIn } from '../../hooks/account/useSignIn';
import { useOffline } from '../../hooks/remote/useOffline';
import { signInStrings as strings } from '../../utils/strings/account';
import { errorMessage } from '../../utils/strings/common';

const CARD_RULES = {
  required: strings.cardRequired,
  validate: (typed: string) =>
    parseCardNumber(typed, DEFAULT_CARD_FORMAT) !== undefined || cardNumberRule(DEFAULT_CARD_FORMAT),
};

interface SignInFormProps {
  knownCardNo?: string;
  onSignedIn: () => void;
}

export function SignInForm({ knownCardNo = '', onSignedIn }: SignInFormProps): ReactElement {
  const offline = useOffline();
  const { signIn, lockedSeconds } = useSignIn();
  const [failure, setFailure] = useState<string>();
  const { control, handleSubmit, setFocus, formState } = useForm<Credentials>({
    defaultValues: { cardNo: knownCardNo, password: '' },
  });
  const locked = lockedSeconds > 0;

  const send = handleSubmit(async (credentials) => {
    setFailure(undefined);
    const outcome = await signIn(credentials);
    if (outcome.ok) onSignedIn();
    else setFailure(errorMessage(outcome.error));
  });
  const submit = (): void => {
    if (!offline && !locked && !formState.isSubmitting) void send();
  };

  return (
    <>
      {offline && <OfflineNote message={strings.offline} />}
      <FormField
        control={control}
        name="cardNo"
        rules={CARD_RULES}
        label={strings.cardNumber}
        hint={strings.cardHint}
        inputMode="numeric"
        autoComplete="username"
        maxLength={MAX_LENGTH.id}
        enterKeyHint="next"
        submitBehavior="submit"
        onSubmitEditing={() => setFocus('password')}
      />
      <PasswordField
        control={control}
        name="password"
        rules={{ required: strings.passwordRequired }}
        label={strings.password}
        autoComplete="current-password"
        enterKeyHint="go"
        onSubmitEditing={submit}
      />
      {failure && <Banner tone="danger" message={failure} />}
      {locked && <Banner icon="lock-outline" message={strings.locked} />}
      <Button
        label={locked ? strings.lockedButton(lockedSeconds) : strings.signIn}
        onPress={submit}
        busy={formState.isSubmitting}
        disabled={offline || locked}
      />
    </>
  );
}
