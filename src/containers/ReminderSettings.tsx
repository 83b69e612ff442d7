import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Banner } from '../components/Banner';
import { Section } from '../components/Section';
import { SwitchRow } from '../components/SwitchRow';
import { Text } from '../components/Text';
import { space } from '../components/theme';
import { useReminderSwitch } from '../hooks/account/useReminderSwitch';
import { commonStrings } from '../utils/strings/common';
import { reminderStrings as strings } from '../utils/strings/reminders';

export function ReminderSettings(): ReactElement {
  const { available, on, blocked, turn, openSettings } = useReminderSwitch();
  if (!available) {
    return (
      <Section title={strings.section}>
        <Text variant="secondary" tone="quiet">
          {strings.phoneOnly}
        </Text>
      </Section>
    );
  }

  return (
    <Section title={strings.section}>
      <SwitchRow label={strings.switchLabel} description={strings.switchDescription} value={on} onChange={turn} />
      {blocked && (
        <Banner
          icon="bell-off-outline"
          message={strings.blocked}
          action={{ label: commonStrings.openSettings, onPress: openSettings }}
          style={styles.banner}
        />
      )}
    </Section>
  );
}

const styles = StyleSheet.create({ banner: { marginTop: space.md } });
