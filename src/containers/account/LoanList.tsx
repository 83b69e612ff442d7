import sumBy from 'lodash/sumBy';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { LoanLimits } from '../../components/account/LoanLimits';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { RemoteList } from '../../components/RemoteList';
import { Section } from '../../components/Section';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useProfile } from '../../hooks/account/useAccount';
import { useCardProblem } from '../../hooks/account/useCardProblem';
import { useLoans } from '../../hooks/account/useLoans';
import { useRenewAll } from '../../hooks/account/useRenewAll';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useNow } from '../../hooks/app/useNow';
import { useSteadyOrder } from '../../hooks/app/useSteadyOrder';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { useOffers } from '../../hooks/libraries/useOffers';
import { blockIfOverdue, countByLibrary } from '../../utils/account/loans';
import { mapRemote } from '../../utils/remote/remote';
import { loanStrings as strings } from '../../utils/strings/circulation';
import { CallNote } from '../CallNote';
import { LoanRow } from './LoanRow';
import { RenewAllDialog } from './RenewAllDialog';
import { StandingNote } from './StandingNote';

export function LoanList(): ReactElement {
  const navigation = useAppNavigation();
  const now = useNow();
  const remote = useLoans();
  const profile = useProfile();
  const offers = useOffers();
  const problem = useCardProblem();
  const libraries = useLibrariesById();
  // The backend lists by due date, which a renewal changes.
  const listed = useSteadyOrder(remote.data?.items ?? []);
  const loans = offers('loanRules') ? listed.map((loan) => blockIfOverdue(loan, now)) : listed;
  const renewAll = useRenewAll(loans);
  const mayRenew = offers('renew') && !problem;
  const offerRenewAll = mayRenew && loans.length > 1 && loans.some(({ renewable }) => renewable);
  const refresh = async (): Promise<void> => {
    await Promise.all([remote.refresh(), profile.refresh()]);
  };

  const historyLink = offers('history') && (
    <Button
      variant="outlined"
      label={strings.history}
      onPress={() => navigation.navigate('History')}
      style={styles.button}
    />
  );
  const summary = loans.length > 0 && (
    <View style={styles.summary}>
      <Text tone="quiet">{strings.onLoan(loans.length)}</Text>
      {(offerRenewAll || historyLink) && (
        <View style={styles.buttons}>
          {offerRenewAll && (
            <Button label={strings.renewAll} onPress={renewAll.ask} disabled={remote.offline} style={styles.button} />
          )}
          {historyLink}
        </View>
      )}
      {!offers('renew') && !problem && <CallNote message={strings.askToRenew} />}
    </View>
  );
  const counts = countByLibrary(loans, libraries);
  const limits = offers('loanRules') && counts.length > 0 && (
    <Section title={strings.limits}>
      <LoanLimits counts={counts} total={sumBy([...libraries.values()], 'loanLimit')} />
    </Section>
  );

  return (
    <>
      <RemoteList
        remote={{ ...mapRemote(remote, () => ({ items: loans })), refresh }}
        skeleton={{ covers: true }}
        offlineNote={mayRenew ? strings.offlineNote : undefined}
        summary={
          <>
            <StandingNote />
            {summary}
          </>
        }
        footer={limits}
        renderRow={(loan) => (
          <LoanRow
            loan={loan}
            libraryName={libraries.get(loan.libraryId)?.name}
            now={now}
            mayRenew={mayRenew}
            disabled={remote.offline}
          />
        )}
        empty={
          <EmptyState icon="bookshelf" title={strings.emptyTitle} message={strings.emptyBody}>
            <Button label={strings.findBook} onPress={() => navigation.navigate('Search')} />
            {historyLink}
          </EmptyState>
        }
      />
      {renewAll.dialog && <RenewAllDialog {...renewAll.dialog} now={now} />}
    </>
  );
}

const styles = StyleSheet.create({
  summary: { gap: space.sm, marginBottom: space.sm },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  button: { flexGrow: 1 },
});
