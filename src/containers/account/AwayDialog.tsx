import noop from 'lodash/noop';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { ResumeDayPicker } from '../../components/account/ResumeDayPicker';
import { Banner } from '../../components/Banner';
import { ConfirmDialog } from '../../components/ConfirmDialog';
import { Text } from '../../components/Text';
import { space, useColors } from '../../components/theme';
import { useAway } from '../../hooks/account/useAway';
import { useSession } from '../../hooks/account/useSession';
import { rowKey } from '../../utils/account/cards';
import type { Stuck } from '../../utils/account/pauses';
import { daysUntil, formatDate } from '../../utils/app/dates';
import { joinFacts } from '../../utils/app/joinFacts';
import type { Remote } from '../../utils/remote/remote';
import { commonStrings } from '../../utils/strings/common';
import { awayStrings as strings } from '../../utils/strings/reservations';

const hasFailed = (remote: Remote<unknown>): boolean => 'error' in remote && remote.error !== undefined;

function describeStuck({ reason, reservation: { pickupBy } }: Stuck, until: string, now: number): string {
  const lapses = reason === 'ready' && pickupBy !== undefined && pickupBy < until;
  return lapses ? strings.keptUntil(formatDate(pickupBy, now)) : strings.reasons[reason];
}

/** Pauses the reservations of every card, and says beforehand what being away leaves to be done. */
export function AwayDialog({ now, onClose }: { now: number; onClose: () => void }): ReactElement {
  const { holder } = useSession();
  const { day, pauses, stuck, reservations, loans, falling, busy, error, confirm, dismiss } = useAway(onClose);

  return (
    <ConfirmDialog
      title={strings.away}
      message={holder ? strings.bodyForAll : strings.body}
      busy={busy}
      error={error}
      dismissLabel={error && commonStrings.close}
      onConfirm={confirm}
      onDismiss={dismiss}
    >
      <ResumeDayPicker {...day} onChange={busy || error ? noop : day.onChange} />
      {hasFailed(reservations) && <Banner message={strings.reservationsUnsure} />}
      <Titles
        heading={strings.stuck}
        rows={stuck.map((one) => ({ ...one.reservation, detail: describeStuck(one, day.value, now) }))}
      />
      <Titles
        heading={strings.travelling}
        rows={pauses.flatMap(({ reservation: row }) => (row.inTransit ? [{ ...row, detail: strings.passesOn }] : []))}
      />
      <Titles
        heading={strings.falling(falling.length)}
        rows={falling.map((loan) => ({
          ...loan,
          detail: (daysUntil(loan.dueDate, now) < 0 ? strings.wasDue : strings.due)(formatDate(loan.dueDate, now)),
        }))}
      />
      {hasFailed(loans) && <Banner message={strings.loansUnsure} />}
      {!hasFailed(loans) && falling.length === 0 && (
        <Text variant="secondary" tone="quiet">
          {loans.status === 'ready' ? strings.noneFalling : commonStrings.loading}
        </Text>
      )}
    </ConfirmDialog>
  );
}

interface TitlesProps {
  heading: string;
  rows: { id: string; card: string; holder?: string; title: string; detail: string }[];
}

function Titles({ heading, rows }: TitlesProps): ReactElement | null {
  const colors = useColors();
  if (rows.length === 0) return null;
  return (
    <View role="group" aria-label={heading} style={[styles.titles, { borderColor: colors.hairline }]}>
      <Text variant="label" tone="soon" heading={3}>
        {heading}
      </Text>
      {rows.map((row) => (
        <View key={rowKey(row)} accessible>
          <Text variant="bookTitle" shortenTo={2}>
            {row.title}
          </Text>
          <Text variant="secondary" tone="quiet">
            {joinFacts(row.holder, row.detail)}
          </Text>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ titles: { gap: space.sm, paddingTop: space.md, borderTopWidth: 1 } });
