import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { DueGroup } from '../../utils/account/dueGroups';
import { describeDue, urgencyOf } from '../../utils/account/loans';
import { daysUntil } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { Badge } from '../Badge';
import { Inline } from '../Inline';
import { Text } from '../Text';
import { space, useColors } from '../theme';

const TONES = { overdue: 'danger', dueSoon: 'soon', later: 'ink' } as const;

/** Heads the loans that are due on one day, and counts them for whoever is filling the bag. */
export function DueHeading({ dueDate, count, now }: DueGroup & { now: number }): ReactElement {
  const urgency = urgencyOf({ dueDate }, now);
  return (
    <View style={[styles.heading, { borderColor: useColors().outline }]}>
      <View style={styles.date}>
        <Inline>
          <Text variant="strong" heading={2} tone={TONES[urgency]}>
            {describeDue({ dueDate }, now)}
          </Text>
          {urgency === 'overdue' && (
            <Badge
              tone="danger"
              icon="alert-circle-outline"
              label={t('loans.overdue', { count: daysUntil(dueDate, now) })}
            />
          )}
        </Inline>
      </View>
      {count > 1 && (
        <Text variant="secondary" tone="quiet">
          {t('loans.dueThen', { count })}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: space.sm,
    paddingTop: space.xl,
    paddingBottom: space.sm,
    borderBottomWidth: 1,
  },
  date: { flexShrink: 1 },
});
