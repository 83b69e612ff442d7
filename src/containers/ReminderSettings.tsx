import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Banner } from '../components/Banner';
import { Section } from '../components/Section';
import { SwitchRow } from '../components/SwitchRow';
import { Text } from '../components/Text';
import { space } from '../components/theme';
import { useReminderSwitch } from '../hooks/account/useReminderSwitch';
import { t } from '../utils/app/language';

export function ReminderSettings(): ReactElement {
  const { available, on, blocked, turn, openSettings } = useReminderSwitch();
  if (!available) {
    return (
      <Section title={t('reminders.section')}>
        <Text variant="secondary" tone="quiet">
          {t('reminders.phoneOnly')}
        </Text>
      </Section>
    );
  }

  return (
    <Section title={t('reminders.section')}>
      <SwitchRow
        label={t('reminders.switchLabel')}
        description={t('reminders.switchDescription')}
        value={on}
        onChange={turn}
      />
      {blocked && (
        <Banner
          icon="bell-off-outline"
          message={t('reminders.blocked')}
          action={{ label: t('common.openSettings'), onPress: openSettings }}
          style={styles.banner}
        />
      )}
    </Section>
  );
}

const styles = StyleSheet.create({ banner: { marginTop: space.md } });
