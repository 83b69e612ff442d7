import { type ReactElement, useEffect } from 'react';
import { useController, useForm, useWatch } from 'react-hook-form';
import { Keyboard, StyleSheet, View } from 'react-native';

import { MAX_LENGTH } from '../../../contract/rules/limits';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { FormField } from '../../components/FormField';
import { IconButton } from '../../components/IconButton';
import { SelectField } from '../../components/SelectField';
import { space } from '../../components/theme';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useToast } from '../../hooks/app/useToast';
import { useCityLibraries } from '../../hooks/libraries/useCityLibraries';
import { useOffline } from '../../hooks/remote/useOffline';
import { useRequestActions } from '../../hooks/requests/useRequests';
import { useScanner } from '../../hooks/search/useScanner';
import { t } from '../../utils/app/language';
import { paramText, type RequestPrefill } from '../../utils/app/routes';
import { pickupOptions } from '../../utils/libraries/pickupOptions';
import { errorMessage } from '../../utils/remote/errorMessage';
import { isSentAs, REQUEST_RULES as RULES, type RequestDraft, requestDraft } from '../../utils/requests/requestDraft';
import { DiscardGuard } from './DiscardGuard';

interface RequestFormProps {
  prefill?: RequestPrefill;
  onSent: () => void;
}

export function RequestForm({ prefill = {}, onSent }: RequestFormProps): ReactElement {
  const navigation = useAppNavigation();
  const offline = useOffline();
  const toast = useToast();
  const { canScan } = useScanner();
  const { submit, listAfter } = useRequestActions();
  const libraries = useCityLibraries().data?.items ?? [];
  const homeLibraryId = useSession().member?.homeLibraryId ?? '';

  const { control, formState, getValues, handleSubmit, reset, setError, setFocus, setValue } = useForm({
    defaultValues: requestDraft(prefill, homeLibraryId),
  });
  const library = useController({ control, name: 'libraryId', rules: RULES.libraryId });
  const note = useWatch({ control, name: 'note' });
  const { libraryId: _chosen, ...typed } = formState.dirtyFields;

  // The scanner comes back with its ISBN in the screen's params.
  const isbn = paramText(prefill.isbn);
  useEffect(() => {
    if (isbn !== '') setValue('isbn', isbn, { shouldDirty: true, shouldValidate: true });
  }, [isbn, setValue]);

  function finish({ libraryId }: RequestDraft): void {
    Keyboard.dismiss();
    reset(requestDraft({}, libraryId));
    navigation.replaceParams({});
    toast(t('requests.sent'));
    onSent();
  }

  const send = handleSubmit(async (draft) => {
    const outcome = await submit(draft);
    if (outcome.ok) return finish(draft);
    // An ended session has its own banner, which clears on sign-in.
    if (outcome.error.kind !== 'unauthorized') setError('root', { message: errorMessage(outcome.error) });
    // If only the reply was lost, finish anyway, unless the member has edited the form since.
    void listAfter(outcome.error).then(
      (list) => list?.some((request) => isSentAs(getValues(), request)) && finish(draft),
    );
  });

  const line = (name: 'title' | 'author' | 'publisher', next: 'author' | 'publisher' | 'isbn'): ReactElement => (
    <FormField
      control={control}
      name={name}
      rules={RULES[name]}
      label={t(`requests.${name}`)}
      autoCapitalize="words"
      autoComplete="off"
      enterKeyHint="next"
      submitBehavior="submit"
      onSubmitEditing={() => setFocus(next)}
    />
  );
  const scan = (): void => navigation.navigate('Scan', { purpose: 'request' });

  return (
    <View style={styles.form}>
      {line('title', 'author')}
      {line('author', 'publisher')}
      {line('publisher', 'isbn')}
      <FormField
        control={control}
        name="isbn"
        rules={RULES.isbn}
        label={t('requests.isbn')}
        // An old ISBN may end in X, which a number pad lacks.
        keyboardType="numbers-and-punctuation"
        autoCapitalize="characters"
        autoComplete="off"
        autoCorrect={false}
        trailing={canScan && <IconButton icon="barcode-scan" tone="accent" label={t('scan.scan')} onPress={scan} />}
      />
      <SelectField
        label={t('requests.library')}
        placeholder={t('requests.chooseLibrary')}
        options={pickupOptions(libraries, homeLibraryId)}
        value={library.field.value}
        onChange={library.field.onChange}
        error={library.fieldState.error?.message}
      />
      <FormField
        control={control}
        name="note"
        rules={RULES.note}
        label={t('requests.note')}
        hint={t('requests.noteLength', { length: note.length, count: MAX_LENGTH.note })}
        multiline
      />
      {formState.errors.root?.message && <Banner tone="danger" message={formState.errors.root.message} />}
      <Button label={t('requests.submit')} disabled={offline} busy={formState.isSubmitting} onPress={send} />
      <DiscardGuard unsent={Object.values(typed).some(Boolean)} />
    </View>
  );
}

const styles = StyleSheet.create({ form: { gap: space.md, paddingBottom: space.xl } });
