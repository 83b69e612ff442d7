import upperFirst from 'lodash/upperFirst';
import { memo, type ReactElement, useRef } from 'react';
import { StyleSheet } from 'react-native';

import type { Message } from '../../../contract/schemas/messages';
import { formatRecent } from '../../utils/app/dates';
import { messageStrings as strings } from '../../utils/strings/messages';
import { Badge } from '../Badge';
import { Button } from '../Button';
import { Excerpt } from '../Excerpt';
import { Inline } from '../Inline';
import { Row } from '../Row';
import { Text } from '../Text';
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
  const { id, title, body, sentAt, read } = message;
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
        <Text shortenTo={2} style={!read && styles.unread}>
          {title}
        </Text>
        <Excerpt text={body} />
        <Inline>
          {!read && <Badge tone="accent" label={strings.unread} />}
          <Text variant="caption" tone="quiet">
            {upperFirst(formatRecent(sentAt, now))}
          </Text>
        </Inline>
      </Row>
    </SwipeToHide>
  );
});

const styles = StyleSheet.create({ unread: { fontWeight: '700' } });
