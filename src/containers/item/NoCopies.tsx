import type { ReactElement } from 'react';

import { MAX_LENGTH } from '../../../contract/rules/limits';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import type { ItemView } from '../../hooks/item/useItem';
import { describeAuthors, fullTitle } from '../../utils/item/itemHeading';
import { itemStrings as strings } from '../../utils/strings/item';
import { requestStrings } from '../../utils/strings/requests';

export function NoCopies({ view: { item, silentLibraries } }: { view: ItemView }): ReactElement {
  const navigation = useAppNavigation();
  const { member } = useSession();
  const { publisher, isbn } = item;
  const title = fullTitle(item).slice(0, MAX_LENGTH.title);

  if (silentLibraries.length > 0) {
    return <EmptyState icon="bookshelf" title={strings.unsureTitle} message={strings.unsureBody(silentLibraries)} />;
  }
  return (
    <EmptyState icon="bookshelf" title={strings.unheldTitle} message={strings.unheldBody}>
      {member ? (
        <Button
          icon="book-plus-outline"
          label={requestStrings.requestPurchase}
          onPress={() => navigation.navigate('Requests', { title, author: describeAuthors(item), publisher, isbn })}
        />
      ) : (
        <Button variant="tonal" label={strings.signInToRequest} onPress={() => navigation.navigate('SignIn')} />
      )}
    </EmptyState>
  );
}
