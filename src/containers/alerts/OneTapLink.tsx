import type { ReactElement } from 'react';

import { LinkResult } from '../../components/alerts/LinkResult';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import type { IconName } from '../../components/Icon';
import { OfflineNote } from '../../components/OfflineNote';
import { Screen } from '../../components/Screen';
import { useBusy } from '../../components/useBusy';
import type { EmailLink } from '../../hooks/alerts/useEmailLinks';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useOffline } from '../../hooks/remote/useOffline';
import type { LinkPurpose } from '../../utils/alerts/links';
import { t } from '../../utils/app/language';

interface OneTapLinkProps {
  link: EmailLink;
  icon: IconName;
  purpose: Exclude<LinkPurpose, 'reset'>;
}

/** It waits for a tap, since some mail scanners open links and run their scripts. */
export function OneTapLink({ link, icon, purpose }: OneTapLinkProps): ReactElement {
  const navigation = useAppNavigation();
  const offline = useOffline();
  const [busy, follow] = useBusy(link.follow);

  if (link.status) {
    return (
      <Screen>
        <LinkResult status={link.status} purpose={purpose}>
          <Button variant="tonal" label={t('emailLink.openSettings')} onPress={() => navigation.popTo('Settings')} />
        </LinkResult>
      </Screen>
    );
  }
  return (
    <Screen>
      {offline && <OfflineNote message={t('emailLink.offline')} />}
      <EmptyState icon={icon} title={t(`${purpose}.title`)} message={t(`${purpose}.body`)}>
        <Button label={t(`${purpose}.submit`)} onPress={follow} busy={busy} disabled={offline} />
      </EmptyState>
      {link.failure && <Banner tone="danger" message={link.failure} />}
    </Screen>
  );
}
