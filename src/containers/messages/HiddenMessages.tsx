import type { ReactElement } from 'react';

import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { MessageLines } from '../../components/messages/MessageLines';
import { RemoteList } from '../../components/RemoteList';
import { Row } from '../../components/Row';
import { useNow } from '../../hooks/app/useNow';
import { useMessageActions } from '../../hooks/messages/useMessageActions';
import { useMessages } from '../../hooks/messages/useMessages';
import { t } from '../../utils/app/language';

export function HiddenMessages(): ReactElement {
  const messages = useMessages({ hidden: true });
  const { canChange, restore } = useMessageActions();
  const now = useNow();

  return (
    <RemoteList
      remote={messages}
      offlineNote={t('messages.restoreOffline')}
      renderRow={(message) => (
        <Row
          trailing={
            <Button
              variant="text"
              label={t('messages.restore')}
              accessibilityLabel={t('cards.controlFor', {
                name: t('messages.restoreTitle', { title: message.title }),
                holder: message.holder,
              })}
              disabled={!canChange(message)}
              onPress={() => void restore(message)}
            />
          }
        >
          <MessageLines message={message} now={now} />
        </Row>
      )}
      empty={
        <EmptyState
          icon="eye-off-outline"
          title={t('messages.noneHiddenTitle')}
          message={t('messages.noneHiddenBody')}
        />
      }
    />
  );
}
