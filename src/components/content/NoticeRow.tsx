import upperFirst from 'lodash/upperFirst';
import type { ReactElement } from 'react';

import type { Notice } from '../../../contract/schemas/content';
import { formatRecent } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { Badge } from '../Badge';
import { Excerpt } from '../Excerpt';
import { Inline } from '../Inline';
import { Row } from '../Row';
import { Text } from '../Text';

export function NoticeDate({ notice }: { notice: Notice }): ReactElement {
  return (
    <Inline>
      <Text variant="secondary" tone="quiet">
        {upperFirst(formatRecent(notice.publishedAt, Date.now()))}
      </Text>
      {notice.pinned && <Badge tone="accent" icon="pin" label={t('notices.pinned')} />}
    </Inline>
  );
}

export function NoticeRow({ notice, onPress }: { notice: Notice; onPress: () => void }): ReactElement {
  return (
    <Row onPress={onPress}>
      <Text variant="strong" shortenTo={3}>
        {notice.title}
      </Text>
      <Excerpt text={notice.body} />
      <NoticeDate notice={notice} />
    </Row>
  );
}
