import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { addDays, formatDate } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { Chips } from '../Chips';
import { IconButton } from '../IconButton';
import { Text } from '../Text';
import { radius, space, useColors } from '../theme';

const WEEKS = [1, 2, 3, 4, 8, 12];

export interface ResumeDayPickerProps {
  /** The city's date. */
  today: string;
  value: string;
  onChange: (day: string) => void;
}

/** The day on which a pause ends: roughly by weeks, then exactly by days. */
export function ResumeDayPicker({ today, value, onChange }: ResumeDayPickerProps): ReactElement {
  const colors = useColors();
  const weeks = WEEKS.map((count) => ({ value: addDays(today, count * 7), label: t('pause.weeks', { count }) }));
  const earlier = addDays(value, -1);

  return (
    <View style={styles.picker}>
      <Chips label={t('pause.length')} hideLabel options={weeks} value={value} onChange={onChange} />
      <View style={[styles.day, { backgroundColor: colors.quietWash }]}>
        <IconButton
          repeatable
          icon="chevron-left"
          label={t('pause.earlier')}
          disabled={earlier <= today}
          onPress={() => onChange(earlier)}
        />
        <Text variant="strong" aria-live="polite" style={styles.words}>
          {t('pause.until', { date: formatDate(value, Date.now()) })}
        </Text>
        <IconButton
          repeatable
          icon="chevron-right"
          label={t('pause.later')}
          onPress={() => onChange(addDays(value, 1))}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  picker: { gap: space.sm },
  day: { flexDirection: 'row', alignItems: 'center', borderRadius: radius.control },
  words: { flex: 1, textAlign: 'center' },
});
