import { type ReactElement, useRef } from 'react';
import { ActivityIndicator, type TextInput } from 'react-native';

import { MAX_LENGTH } from '../../../contract/rules/limits';
import { t } from '../../utils/app/language';
import { Field } from '../Field';
import { Icon } from '../Icon';
import { IconButton } from '../IconButton';
import { useColors } from '../theme';

interface SearchBarProps {
  text: string;
  onChange: (text: string) => void;
  onSubmit: () => void;
  /** Given where the device can scan. */
  onScan?: () => void;
  onOptions?: () => void;
  /** While suggestions for the text are on their way. */
  busy?: boolean;
  error?: string;
  autoFocus?: boolean;
}

export function SearchBar(props: SearchBarProps): ReactElement {
  const { text, onChange, onSubmit, onScan, onOptions, busy, error, autoFocus } = props;
  const colors = useColors();
  const input = useRef<TextInput>(null);
  const clear = (): void => {
    onChange('');
    input.current?.focus();
  };

  return (
    <Field
      ref={input}
      label={t('search.label')}
      hideLabel
      placeholder={t('search.placeholder')}
      value={text}
      onChangeText={onChange}
      onSubmitEditing={onSubmit}
      error={error}
      maxLength={MAX_LENGTH.query}
      autoFocus={autoFocus}
      autoCapitalize="none"
      autoComplete="off"
      autoCorrect={false}
      enterKeyHint="search"
      leading={
        busy ? (
          <ActivityIndicator
            accessible
            role="progressbar"
            aria-label={t('search.searching')}
            size={24}
            color={colors.accent}
          />
        ) : (
          <Icon name="magnify" />
        )
      }
      trailing={
        <>
          {text !== '' && <IconButton icon="close" tone="quiet" label={t('search.clear')} onPress={clear} />}
          {text === '' && onScan && (
            <IconButton icon="barcode-scan" tone="accent" label={t('scan.scan')} onPress={onScan} />
          )}
          {onOptions && (
            <IconButton icon="tune-variant" tone="accent" label={t('search.options')} onPress={onOptions} />
          )}
        </>
      }
    />
  );
}
