import upperFirst from 'lodash/upperFirst';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { Message } from '../../../contract/schemas/messages';
import type { Owned } from '../../utils/account/cards';
import { formatRecent } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { Holder } from '../account/Holder';
import { Badge } from '../Badge';
import { Excerpt } from '../Excerpt';
import { Inline } from '../Inline';
import { Text } from '../Text';

/** A message as a row of a list shows it. */
export function MessageLines({ message, now }: { message: Owned<Omit<Message, 'cardNo'>>; now: number }): ReactElement {
  const { title, body, sentAt, read, holder } = message;
  return (
    <>
      <Text shortenTo={2} style={!read && styles.unread}>
        {title}
      </Text>
      <Holder name={holder} />
      <Excerpt text={body} />
      <Inline>
        {!read && <Badge tone="accent" label={t('messages.unread')} />}
        <Text variant="caption" tone="quiet">
          {upperFirst(formatRecent(sentAt, now))}
        </Text>
      </Inline>
    </>
  );
}

const styles = StyleSheet.create({ unread: { fontWeight: '700' } });
