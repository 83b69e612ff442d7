import type { ReactElement } from 'react';

import { Chips } from '../../components/Chips';
import { useCards } from '../../hooks/account/useCards';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { t } from '../../utils/app/language';

/** Switches the card that a screen shows. Renders nothing when the device has only one. */
export function CardChooser({ centred }: { centred?: boolean }): ReactElement | null {
  const navigation = useAppNavigation();
  const shown = useSession().card;
  const options = useCards().flatMap(({ card, holder }) => (holder ? [{ value: card, label: holder }] : []));
  if (options.length === 0) return null;
  return (
    <Chips
      label={t('cards.whose')}
      hideLabel
      centred={centred}
      options={options}
      value={shown}
      onChange={(card) => navigation.setParams({ card })}
    />
  );
}
