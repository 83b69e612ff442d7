import type { ReactElement } from 'react';

import { TitleRow } from '../../components/account/TitleRow';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { RemoteList } from '../../components/RemoteList';
import { Text } from '../../components/Text';
import { useLoanHistory } from '../../hooks/account/useLoans';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { useOffers } from '../../hooks/libraries/useOffers';
import { addressOf } from '../../utils/account/cards';
import { formatFullDate } from '../../utils/app/dates';
import { historyStrings as strings, loanStrings } from '../../utils/strings/circulation';
import { CardChooser } from './CardChooser';

export function HistoryList(): ReactElement {
  const navigation = useAppNavigation();
  const remote = useLoanHistory();
  const libraries = useLibrariesById();
  const offers = useOffers();
  const session = useSession();

  const empty = session.member?.keepHistory ? (
    <EmptyState
      icon="history"
      title={strings.emptyTitle}
      message={offers('eraseHistory') ? strings.emptyBody : strings.emptyBodyIfKept}
    >
      <Button label={loanStrings.findBook} onPress={() => navigation.navigate('Search')} />
    </EmptyState>
  ) : (
    <EmptyState icon="eye-off-outline" title={strings.offTitle} message={strings.offBody}>
      <Button
        variant="tonal"
        label={strings.openSettings}
        onPress={() => navigation.navigate('Settings', addressOf(session))}
      />
    </EmptyState>
  );

  return (
    <RemoteList
      remote={remote}
      skeleton={{ covers: true }}
      header={<CardChooser />}
      empty={empty}
      renderRow={(loan) => (
        <TitleRow
          item={loan}
          libraryName={libraries.get(loan.libraryId)?.name}
          onOpen={() => navigation.navigate('ItemDetail', { id: loan.itemId })}
        >
          {!loan.unknown?.includes('loanedAt') && (
            <Text variant="secondary">{strings.borrowed(formatFullDate(loan.loanedAt))}</Text>
          )}
          {loan.returnedAt && !loan.unknown?.includes('returnedAt') && (
            <Text variant="secondary">{strings.returned(formatFullDate(loan.returnedAt))}</Text>
          )}
        </TitleRow>
      )}
    />
  );
}
