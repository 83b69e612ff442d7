import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { Profile } from '../../../contract/schemas/members';
import { Banner } from '../../components/Banner';
import { Section } from '../../components/Section';
import { SwitchRow } from '../../components/SwitchRow';
import { space } from '../../components/theme';
import { usePushSwitch } from '../../hooks/alerts/usePushSwitch';
import { useOffers } from '../../hooks/libraries/useOffers';
import { useOffline } from '../../hooks/remote/useOffline';
import { t } from '../../utils/app/language';
import { EmailSettings } from './EmailSettings';

/** The email and push settings, as far as this city and this build support them. */
export function AlertSettings({ member }: { member: Profile }): ReactElement | null {
  const offline = useOffline();
  const byEmail = useOffers()('emailAlerts');
  const push = usePushSwitch();
  if (!byEmail && !push.available) return null;

  const openSettings = { label: t('common.openSettings'), onPress: push.openSettings };
  return (
    <Section title={t('alerts.section')}>
      {byEmail && <EmailSettings key={member.cardNo} member={member} />}
      {push.available && (
        <>
          <SwitchRow
            label={t('alerts.pushSwitch')}
            description={t('alerts.pushSwitchDescription')}
            value={push.on}
            onChange={push.turn}
            disabled={offline}
          />
          {push.blocked && (
            <Banner
              icon="bell-off-outline"
              message={t('alerts.pushBlocked')}
              action={openSettings}
              style={styles.banner}
            />
          )}
          {push.failed && <Banner message={t('alerts.pushFailed')} style={styles.banner} />}
        </>
      )}
    </Section>
  );
}

const styles = StyleSheet.create({ banner: { marginTop: space.md } });
