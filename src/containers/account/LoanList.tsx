import sumBy from 'lodash/sumBy';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { DueHeading } from '../../components/account/DueHeading';
import { LoanLimits } from '../../components/account/LoanLimits';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { RemoteList } from '../../components/RemoteList';
import { Section } from '../../components/Section';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useEveryProfile } from '../../hooks/account/useAccount';
import { useCards } from '../../hooks/account/useCards';
import { useDueGroups } from '../../hooks/account/useDueGroups';
import { useLoans } from '../../hooks/account/useLoans';
import { useRenewAll } from '../../hooks/account/useRenewAll';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useCityToday } from '../../hooks/app/useCityToday';
import { useNow } from '../../hooks/app/useNow';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { useOffers } from '../../hooks/libraries/useOffers';
import { blockIfOverdue, countByLibrary } from '../../utils/account/loans';
import { cardProblem } from '../../utils/account/standing';
import { t } from '../../utils/app/language';
import { mapRemote } from '../../utils/remote/remote';
import { CallNote } from '../CallNote';
import { LoanRow } from './LoanRow';
import { RenewAllDialog } from './RenewAllDialog';
import { StandingNote } from './StandingNote';

export function LoanList(): ReactElement {
  const navigation = useAppNavigation();
  const now = useNow();
  const remote = useLoans();
  const refreshProfiles = useEveryProfile();
  const offers = useOffers();
  const cards = useCards();
  const today = useCityToday();
  const libraries = useLibrariesById();
  const listed = remote.data?.items ?? [];
  const loans = offers('loanRules') ? listed.map((loan) => blockIfOverdue(loan, now)) : listed;
  const usable = cards.filter(({ member }) => !cardProblem(member, today)).map(({ card }) => card);
  const renewing = offers('renew') ? usable : [];
  const candidates = loans.filter(({ card }) => renewing.includes(card));
  const renewAll = useRenewAll(candidates);
  // Behind the dialog, the renewed loans can move to their new dates unseen.
  const rows = useDueGroups(loans, renewAll.dialog !== undefined);
  const offerRenewAll = candidates.length > 1 && candidates.some(({ renewable }) => renewable);
  const refresh = async (): Promise<void> => {
    await Promise.all([remote.refresh(), refreshProfiles()]);
  };

  const historyLink = offers('history') && (
    <Button
      variant="outlined"
      label={t('loans.history')}
      onPress={() => navigation.navigate('History')}
      style={styles.button}
    />
  );
  const summary = loans.length > 0 && (
    <View style={styles.summary}>
      <Text tone="quiet">{t('loans.onLoan', { count: loans.length })}</Text>
      {(offerRenewAll || historyLink) && (
        <View style={styles.buttons}>
          {offerRenewAll && (
            <Button
              label={t('loans.renewAll')}
              onPress={renewAll.ask}
              disabled={remote.offline}
              style={styles.button}
            />
          )}
          {historyLink}
        </View>
      )}
      {!offers('renew') && usable.length > 0 && <CallNote message={t('loans.askToRenew')} />}
    </View>
  );
  const counts = countByLibrary(loans, libraries);
  const limits = offers('loanRules') && counts.length > 0 && (
    <Section title={t('loans.limits')}>
      <LoanLimits counts={counts} total={sumBy([...libraries.values()], 'loanLimit')} />
    </Section>
  );

  return (
    <>
      <RemoteList
        remote={{ ...mapRemote(remote, () => ({ items: rows })), refresh }}
        skeleton={{ covers: true }}
        offlineNote={renewing.length > 0 ? t('loans.offlineNote') : undefined}
        summary={
          <>
            <StandingNote />
            {summary}
          </>
        }
        footer={limits}
        renderRow={({ loan, group, opensGroup }) => (
          <>
            {opensGroup && <DueHeading {...group} now={now} />}
            <LoanRow
              loan={loan}
              libraryName={libraries.get(loan.libraryId)?.name}
              now={now}
              mayRenew={renewing.includes(loan.card)}
              disabled={remote.offline}
            />
          </>
        )}
        empty={
          <EmptyState icon="bookshelf" title={t('loans.emptyTitle')} message={t('loans.emptyBody')}>
            <Button label={t('loans.findBook')} onPress={() => navigation.navigate('Search')} />
            {historyLink}
          </EmptyState>
        }
      />
      {renewAll.dialog && <RenewAllDialog {...renewAll.dialog} now={now} />}
    </>
  );
}

const styles = StyleSheet.create({
  summary: { gap: space.sm },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  button: { flexGrow: 1 },
});
