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
import { t } from '../../utils/app/language';
import type { Remote } from '../../utils/remote/remote';

const hasFailed = (remote: Remote<unknown>): boolean => 'error' in remote && remote.error !== undefined;

function describeStuck({ reason, reservation: { pickupBy } }: Stuck, until: string, now: number): string {
  const lapses = reason === 'ready' && pickupBy !== undefined && pickupBy < until;
  return lapses ? t('away.keptUntil', { date: formatDate(pickupBy, now) }) : t(`away.reasons.${reason}`);
}

/** Pauses the reservations of every card, and says beforehand what being away leaves to be done. */
export function AwayDialog({ now, onClose }: { now: number; onClose: () => void }): ReactElement {
  const { holder } = useSession();
  const { day, pauses, stuck, reservations, loans, falling, busy, error, confirm, dismiss } = useAway(onClose);

  return (
    <ConfirmDialog
      title={t('away.away')}
      message={holder ? t('away.bodyForAll') : t('away.body')}
      busy={busy}
      error={error}
      dismissLabel={error && t('common.close')}
      onConfirm={confirm}
      onDismiss={dismiss}
    >
      <ResumeDayPicker {...day} onChange={busy || error ? noop : day.onChange} />
      {hasFailed(reservations) && <Banner message={t('away.reservationsUnsure')} />}
      <Titles
        heading={t('away.stuck')}
        rows={stuck.map((one) => ({ ...one.reservation, detail: describeStuck(one, day.value, now) }))}
      />
      <Titles
        heading={t('away.travelling')}
        rows={pauses.flatMap(({ reservation: row }) => (row.inTransit ? [{ ...row, detail: t('away.passesOn') }] : []))}
      />
      <Titles
        heading={t('away.falling', { count: falling.length })}
        rows={falling.map((loan) => ({
          ...loan,
          detail: t(daysUntil(loan.dueDate, now) < 0 ? 'away.wasDue' : 'away.due', {
            date: formatDate(loan.dueDate, now),
          }),
        }))}
      />
      {hasFailed(loans) && <Banner message={t('away.loansUnsure')} />}
      {!hasFailed(loans) && falling.length === 0 && (
        <Text variant="secondary" tone="quiet">
          {loans.status === 'ready' ? t('away.noneFalling') : t('common.loading')}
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
