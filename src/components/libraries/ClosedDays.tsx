import type { Moment } from 'moment';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { formatDate } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { Badge } from '../Badge';
import { Section } from '../Section';
import { Text } from '../Text';
import { space } from '../theme';

const SHOWN_AT_FIRST = 6;

export function ClosedDays({ dates, today }: { dates: readonly string[]; today: Moment }): ReactElement {
  const [showsAll, setShowsAll] = useState(false);
  const todaysDate = today.format('YYYY-MM-DD');
  const coming = [...new Set(dates)].filter((date) => date >= todaysDate).sort();
  const shown = showsAll ? coming : coming.slice(0, SHOWN_AT_FIRST);
  const showAll = { label: t('guide.showAllClosedDays', { count: coming.length }), onPress: () => setShowsAll(true) };

  return (
    <Section title={t('guide.closedDays')} action={shown.length < coming.length ? showAll : undefined}>
      {coming.length === 0 && <Text tone="quiet">{t('guide.noClosedDays')}</Text>}
      <View style={styles.dates}>
        {shown.map((date) => (
          <Badge key={date} label={formatDate(date, today.valueOf())} tone={date === todaysDate ? 'soon' : 'quiet'} />
        ))}
      </View>
    </Section>
  );
}

const styles = StyleSheet.create({ dates: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm } });
