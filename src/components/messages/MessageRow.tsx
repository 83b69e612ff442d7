import { memo, type ReactElement, useRef } from 'react';

import type { Message } from '../../../contract/schemas/messages';
import type { Owned } from '../../utils/account/cards';
import { t } from '../../utils/app/language';
import { Button } from '../Button';
import { Row } from '../Row';
import { MessageLines } from './MessageLines';
import { SwipeToHide } from './SwipeToHide';

interface MessageRowProps {
  message: Owned<Omit<Message, 'cardNo'>>;
  now: number;
  canHide: boolean;
  onOpen: (id: string) => void;
  onHide: (message: MessageRowProps['message']) => Promise<void>;
}

export const MessageRow = memo(function MessageRow({
  message,
  now,
  canHide,
  onOpen,
  onHide,
}: MessageRowProps): ReactElement {
  const { id, title } = message;
  // A browser ends a drag of the mouse with a click, which must not open the message.
  const swiping = useRef(false);
  const hide = (): Promise<void> => onHide(message);

  return (
    <SwipeToHide disabled={!canHide} onHide={hide} onSwiping={(moving) => (swiping.current = moving)}>
      <Row
        onPress={() => swiping.current || onOpen(id)}
        trailing={
          <Button
            variant="text"
            label={t('messages.hide')}
            accessibilityLabel={t('cards.controlFor', {
              name: t('messages.hideTitle', { title }),
              holder: message.holder,
            })}
            disabled={!canHide}
            onPress={hide}
          />
        }
      >
        <MessageLines message={message} now={now} />
      </Row>
    </SwipeToHide>
  );
});
