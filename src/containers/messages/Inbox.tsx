import { type ReactElement, useCallback } from 'react';

import { EmptyState } from '../../components/EmptyState';
import { MessageRow } from '../../components/messages/MessageRow';
import { RemoteList } from '../../components/RemoteList';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useNow } from '../../hooks/app/useNow';
import { useMessageActions } from '../../hooks/messages/useMessageActions';
import { useMessages } from '../../hooks/messages/useMessages';
import { messageStrings as strings } from '../../utils/strings/messages';

export function Inbox(): ReactElement {
  const navigation = useAppNavigation();
  const messages = useMessages();
  const { canChange, hide } = useMessageActions();
  const now = useNow();
  const open = useCallback((id: string) => navigation.navigate('Message', { id }), [navigation]);

  return (
    <RemoteList
      remote={messages}
      offlineNote={strings.offline}
      renderRow={(message) => (
        <MessageRow message={message} now={now} canHide={canChange(message)} onOpen={open} onHide={hide} />
      )}
      empty={<EmptyState icon="email-outline" title={strings.emptyTitle} message={strings.emptyBody} />}
    />
  );
}
