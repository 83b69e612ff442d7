import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { t } from '../utils/app/language';
import { ChoiceDialog } from './ChoiceDialog';
import { Icon } from './Icon';
import { Text } from './Text';
import { radius, space, TOUCH_TARGET, useColors } from './theme';
import { Touchable } from './Touchable';
import { useAnnouncement } from './useAnnouncement';

interface SelectFieldProps {
  label: string;
  placeholder: string;
  options: readonly { value: string; label: string }[];
  value: string;
  onChange: (value: string) => void;
  error?: string;
}

/** Looks like a `Field`, and opens a list to choose from. */
export function SelectField({ label, placeholder, options, value, onChange, error }: SelectFieldProps): ReactElement {
  const colors = useColors();
  const [open, setOpen] = useState(false);
  const chosen = options.find((option) => option.value === value)?.label;
  useAnnouncement(error);

  return (
    <View style={styles.field}>
      <Text variant="label" aria-hidden>
        {label}
      </Text>
      <Touchable
        aria-label={t('filters.choice', { filter: label, chosen: chosen ?? placeholder })}
        onPress={() => setOpen(true)}
        style={[styles.box, { backgroundColor: colors.surface, borderColor: colors[error ? 'danger' : 'outline'] }]}
      >
        <Text tone={chosen ? 'ink' : 'quiet'} style={styles.value}>
          {chosen ?? placeholder}
        </Text>
        <Icon name="chevron-down" />
      </Touchable>
      {error && (
        <Text variant="secondary" tone="danger" role="alert">
          {error}
        </Text>
      )}
      {open && (
        <ChoiceDialog
          title={label}
          options={options}
          value={value}
          onChange={onChange}
          onClose={() => setOpen(false)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: space.xs },
  box: {
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    padding: space.md + 1,
    borderRadius: radius.control,
    borderWidth: 1,
  },
  value: { flex: 1 },
});
