import type { ReactElement } from 'react';

import { MAX_LENGTH } from '../../../contract/rules/limits';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import type { ItemView } from '../../hooks/item/useItem';
import { t } from '../../utils/app/language';
import { describeAuthors, fullTitle } from '../../utils/item/itemHeading';

export function NoCopies({ view: { item, unreachableLibraries } }: { view: ItemView }): ReactElement {
  const navigation = useAppNavigation();
  const { member } = useSession();
  const { publisher, isbn } = item;
  const title = fullTitle(item).slice(0, MAX_LENGTH.title);

  if (unreachableLibraries.length > 0) {
    return (
      <EmptyState
        icon="bookshelf"
        title={t('item.unsureTitle')}
        message={t('item.unsureBody', { libraries: unreachableLibraries, count: unreachableLibraries.length })}
      />
    );
  }
  return (
    <EmptyState icon="bookshelf" title={t('item.unheldTitle')} message={t('item.unheldBody')}>
      {member ? (
        <Button
          icon="book-plus-outline"
          label={t('requests.requestPurchase')}
          onPress={() => navigation.navigate('Requests', { title, author: describeAuthors(item), publisher, isbn })}
        />
      ) : (
        <Button variant="tonal" label={t('item.signInToRequest')} onPress={() => navigation.navigate('SignIn')} />
      )}
    </EmptyState>
  );
}
