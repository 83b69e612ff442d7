import { type ReactElement, useState } from 'react';
import { useForm } from 'react-hook-form';

import { withPlainDigits } from '../../../contract/rules/typedNumber';
import type { ResetRequest } from '../../../contract/schemas/alerts';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { OfflineNote } from '../../components/OfflineNote';
import { Text } from '../../components/Text';
import { useSubmit } from '../../hooks/account/useSubmit';
import { useRequestReset } from '../../hooks/alerts/useEmailLinks';
import { useOffline } from '../../hooks/remote/useOffline';
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';
import { CardNumberField } from '../account/CardNumberField';

interface ResetRequestFormProps {
  knownCardNo: string;
  onSent: (cardNo: string) => void;
}

export function ResetRequestForm({ knownCardNo, onSent }: ResetRequestFormProps): ReactElement {
  const offline = useOffline();
  const requestReset = useRequestReset();
  const [failure, setFailure] = useState<string>();
  const form = useForm<ResetRequest>({ defaultValues: { cardNo: knownCardNo } });
  const { control, formState } = form;

  const submit = useSubmit(form, async ({ cardNo }) => {
    setFailure(undefined);
    const outcome = await requestReset(cardNo);
    if (outcome.ok) onSent(withPlainDigits(cardNo.trim()));
    else setFailure(errorMessage(outcome.error));
  });

  return (
    <>
      <Text tone="quiet">{t('forgotten.intro')}</Text>
      {offline && <OfflineNote message={t('forgotten.offline')} />}
      <CardNumberField control={control} name="cardNo" enterKeyHint="send" onSubmitEditing={submit} />
      {failure && <Banner tone="danger" message={failure} />}
      <Button label={t('forgotten.submit')} onPress={submit} busy={formState.isSubmitting} disabled={offline} />
    </>
  );
}
