import type { ReactElement } from 'react';
import { FormProvider, useForm } from 'react-hook-form';

import { type NewPassword, NewPasswordFields } from '../../components/account/NewPasswordFields';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { OfflineNote } from '../../components/OfflineNote';
import { Text } from '../../components/Text';
import { useSubmit } from '../../hooks/account/useSubmit';
import type { EmailLink } from '../../hooks/alerts/useEmailLinks';
import { useOffline } from '../../hooks/remote/useOffline';
import { t } from '../../utils/app/language';

export function ResetForm({ link }: { link: EmailLink<string> }): ReactElement {
  const offline = useOffline();
  const form = useForm<NewPassword>({ defaultValues: { next: '', repeat: '' } });
  const submit = useSubmit(form, ({ next }) => link.follow(next));

  return (
    <FormProvider {...form}>
      <Text tone="quiet">{t('reset.intro')}</Text>
      {offline && <OfflineNote message={t('emailLink.offline')} />}
      <NewPasswordFields onSubmit={submit} />
      {link.failure && <Banner tone="danger" message={link.failure} />}
      <Button label={t('reset.submit')} onPress={submit} busy={form.formState.isSubmitting} disabled={offline} />
    </FormProvider>
  );
}
