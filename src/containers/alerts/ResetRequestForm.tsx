import { type ReactElement, useState } from 'react';
import { useForm } from 'react-hook-form';

import type { ResetRequest } from '../../../contract/schemas/alerts';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { OfflineNote } from '../../components/OfflineNote';
import { Text } from '../../components/Text';
import { useRequestReset } from '../../hooks/alerts/useEmailLinks';
import { useOffline } from '../../hooks/remote/useOffline';
import { errorMessage } from '../../utils/strings/common';
import { forgottenStrings as strings } from '../../utils/strings/emailPages';
import { CardNumberField } from '../account/CardNumberField';

interface ResetRequestFormProps {
  knownCardNo: string;
  onSent: (cardNo: string) => void;
}

export function ResetRequestForm({ knownCardNo, onSent }: ResetRequestFormProps): ReactElement {
  const offline = useOffline();
  const requestReset = useRequestReset();
  const [failure, setFailure] = useState<string>();
  const { control, handleSubmit, formState } = useForm<ResetRequest>({ defaultValues: { cardNo: knownCardNo } });

  const send = handleSubmit(async ({ cardNo }) => {
    setFailure(undefined);
    const outcome = await requestReset(cardNo);
    if (outcome.ok) onSent(cardNo.trim());
    else setFailure(errorMessage(outcome.error));
  });
  const submit = (): void => {
    if (!offline && !formState.isSubmitting) void send();
  };

  return (
    <>
      <Text tone="quiet">{strings.intro}</Text>
      {offline && <OfflineNote message={strings.offline} />}
      <CardNumberField control={control} name="cardNo" enterKeyHint="send" onSubmitEditing={submit} />
      {failure && <Banner tone="danger" message={failure} />}
      <Button label={strings.submit} onPress={submit} busy={formState.isSubmitting} disabled={offline} />
    </>
  );
}
