import { memo, type ReactElement, useRef } from 'react';

import type { Message } from '../../../contract/schemas/messages';
import { messageStrings as strings } from '../../utils/strings/messages';
import { Button } from '../Button';
import { Row } from '../Row';
import { MessageLines } from './MessageLines';
import { SwipeToHide } from './SwipeToHide';

interface MessageRowProps {
  message: Omit<Message, 'cardNo'>;
  now: number;
  canHide: boolean;
  onOpen: (id: string) => void;
  onHide: (id: string) => Promise<void>;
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
  const hide = (): Promise<void> => onHide(id);

  return (
    <SwipeToHide disabled={!canHide} onHide={hide} onSwiping={(moving) => (swiping.current = moving)}>
      <Row
        onPress={() => swiping.current || onOpen(id)}
        trailing={
          <Button
            variant="text"
            label={strings.hide}
            accessibilityLabel={strings.hideTitle(title)}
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
