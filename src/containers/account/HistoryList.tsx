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
import { t } from '../../utils/app/language';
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
      title={t('history.emptyTitle')}
      message={offers('eraseHistory') ? t('history.emptyBody') : t('history.emptyBodyIfKept')}
    >
      <Button label={t('loans.findBook')} onPress={() => navigation.navigate('Search')} />
    </EmptyState>
  ) : (
    <EmptyState icon="eye-off-outline" title={t('history.offTitle')} message={t('history.offBody')}>
      <Button
        variant="tonal"
        label={t('history.openSettings')}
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
            <Text variant="secondary">{t('history.borrowed', { date: formatFullDate(loan.loanedAt) })}</Text>
          )}
          {loan.returnedAt && !loan.unknown?.includes('returnedAt') && (
            <Text variant="secondary">{t('history.returned', { date: formatFullDate(loan.returnedAt) })}</Text>
          )}
        </TitleRow>
      )}
    />
  );
}
