import type { ReactElement } from 'react';

import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { MessageLines } from '../../components/messages/MessageLines';
import { RemoteList } from '../../components/RemoteList';
import { Row } from '../../components/Row';
import { useNow } from '../../hooks/app/useNow';
import { useMessageActions } from '../../hooks/messages/useMessageActions';
import { useHiddenMessages } from '../../hooks/messages/useMessages';
import { messageStrings as strings } from '../../utils/strings/messages';

export function HiddenMessages(): ReactElement {
  const messages = useHiddenMessages();
  const { canChange, restore } = useMessageActions();
  const now = useNow();

  return (
    <RemoteList
      remote={messages}
      offlineNote={strings.restoreOffline}
      renderRow={(message) => (
        <Row
          trailing={
            <Button
              variant="text"
              label={strings.restore}
              accessibilityLabel={strings.restoreTitle(message.title)}
              disabled={!canChange}
              onPress={() => void restore(message.id)}
            />
          }
        >
          <MessageLines message={message} now={now} />
        </Row>
      )}
      empty={<EmptyState icon="eye-off-outline" title={strings.noneHiddenTitle} message={strings.noneHiddenBody} />}
    />
  );
}
