import { type ReactElement, useCallback } from 'react';

import { EmptyState } from '../../components/EmptyState';
import { MessageRow } from '../../components/messages/MessageRow';
import { RemoteList } from '../../components/RemoteList';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useNow } from '../../hooks/app/useNow';
import { useMessageActions } from '../../hooks/messages/useMessageActions';
import { useMessages } from '../../hooks/messages/useMessages';
import { t } from '../../utils/app/language';

export function Inbox(): ReactElement {
  const navigation = useAppNavigation();
  const messages = useMessages();
  const { canChange, hide } = useMessageActions();
  const now = useNow();
  const open = useCallback((id: string) => navigation.navigate('Message', { id }), [navigation]);

  return (
    <RemoteList
      remote={messages}
      offlineNote={t('messages.offline')}
      renderRow={(message) => (
        <MessageRow message={message} now={now} canHide={canChange(message)} onOpen={open} onHide={hide} />
      )}
      empty={<EmptyState icon="email-outline" title={t('messages.emptyTitle')} message={t('messages.emptyBody')} />}
    />
  );
}
