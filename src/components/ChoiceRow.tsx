import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { space, TOUCH_TARGET, useColors } from './theme';
import { Touchable } from './Touchable';

const MARKS: Record<'checkbox' | 'radio', { on: IconName; off: IconName }> = {
  checkbox: { on: 'checkbox-marked', off: 'checkbox-blank-outline' },
  radio: { on: 'radiobox-marked', off: 'radiobox-blank' },
};

interface ChoiceRowProps {
  label: string;
  /** The label's language, where it is not the app's. */
  lang?: string;
  checked: boolean;
  onPress: () => void;
  role?: keyof typeof MARKS;
  /** For a screen's own list, which is ruled like the others. */
  ruled?: boolean;
  /** Further lines beneath the label. */
  children?: ReactNode;
}

/** The whole row is the checkbox or radio button. */
export function ChoiceRow({
  label,
  lang,
  checked,
  onPress,
  role = 'checkbox',
  ruled,
  children,
}: ChoiceRowProps): ReactElement {
  const colors = useColors();
  return (
    <Touchable
      role={role}
      aria-checked={checked}
      accessibilityLanguage={lang}
      onPress={onPress}
      style={[styles.row, ruled && styles.ruled, { borderColor: colors.hairline }]}
    >
      <Icon name={MARKS[role][checked ? 'on' : 'off']} color={checked ? colors.accent : colors.outline} />
      <View style={styles.lines}>
        <Text variant={ruled ? 'strong' : 'body'} lang={lang} style={styles.label}>
          {label}
        </Text>
        {children}
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingVertical: space.sm,
  },
  ruled: { paddingVertical: space.md, borderBottomWidth: 1 },
  label: { alignSelf: 'flex-start' },
  lines: { flex: 1, gap: 2 },
});
