import upperFirst from 'lodash/upperFirst';
import type { ReactElement } from 'react';

import { Holder } from '../components/account/Holder';
import { Article } from '../components/Article';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { Inline } from '../components/Inline';
import { RemoteView } from '../components/RemoteView';
import { Screen } from '../components/Screen';
import { Text } from '../components/Text';
import { MemberGate } from '../containers/MemberGate';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useNow } from '../hooks/app/useNow';
import { useOpenLink } from '../hooks/content/useOpenLink';
import { useMessageActions } from '../hooks/messages/useMessageActions';
import { useOpenedMessage } from '../hooks/messages/useOpenedMessage';
import { formatRecent } from '../utils/app/dates';
import { t } from '../utils/app/language';

export function MessagePage({ route: { params }, navigation }: PageProps<'Message'>): ReactElement {
  const remote = useOpenedMessage(params.id);
  const { canChange, hide } = useMessageActions();
  const openLink = useOpenLink();
  const now = useNow();

  const backToList = (): void => navigation.popTo('Messages');

  return (
    <MemberGate>
      <Screen>
        <RemoteView remote={remote} skeleton={{ rows: 3 }} offlineNote={t('messages.offline')}>
          {(message) =>
            message ? (
              <>
                <Article title={message.title} body={message.body} onOpenLink={openLink}>
                  <Holder name={message.holder} />
                  <Text variant="secondary" tone="quiet">
                    {upperFirst(formatRecent(message.sentAt, now))}
                  </Text>
                </Article>
                <Inline>
                  <Button
                    variant="outlined"
                    icon="eye-off-outline"
                    label={t('messages.hide')}
                    disabled={!canChange(message)}
                    onPress={() => {
                      backToList();
                      void hide(message);
                    }}
                  />
                </Inline>
              </>
            ) : (
              <EmptyState icon="email-outline" title={t('messages.missingTitle')} message={t('messages.missingBody')}>
                <Button variant="tonal" label={t('messages.allMessages')} onPress={backToList} />
              </EmptyState>
            )
          }
        </RemoteView>
      </Screen>
    </MemberGate>
  );
}
