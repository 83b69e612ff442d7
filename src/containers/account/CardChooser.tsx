import type { ReactElement } from 'react';

import { Chips } from '../../components/Chips';
import { useCards } from '../../hooks/account/useCards';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { t } from '../../utils/app/language';

/** For a screen that shows one card at a time: says whose it is, and turns it to another. Nothing with one card. */
export function CardChooser(): ReactElement | null {
  const navigation = useAppNavigation();
  const shown = useSession().card;
  const options = useCards().flatMap(({ card, holder }) => (holder ? [{ value: card, label: holder }] : []));
  if (options.length === 0) return null;
  return (
    <Chips
      label={t('cards.whose')}
      hideLabel
      options={options}
      value={shown}
      onChange={(card) => navigation.setParams({ card })}
    />
  );
}
