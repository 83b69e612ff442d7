import type { ReactElement, ReactNode } from 'react';

import { t } from '../../utils/app/language';
import { splitShelves } from '../../utils/item/nearShelves';
import type { Shelf, Viewpoint } from '../../utils/item/shelves';
import { Section } from '../Section';
import { Fold } from './Fold';
import { ShelfRow } from './ShelfRow';

interface ShelfListProps {
  shelves: Shelf[];
  /** Libraries that show however far away they are. */
  alwaysShownIds: (string | undefined)[];
  viewpoint: Viewpoint;
  actionAt: (shelf: Shelf) => ReactNode;
}

/** Every library's copies, with the distant ones folded away. */
export function ShelfList({ shelves, alwaysShownIds, viewpoint, actionAt }: ShelfListProps): ReactElement {
  const { near, distant } = splitShelves(shelves, alwaysShownIds);
  const row = (shelf: Shelf): ReactElement => (
    <ShelfRow key={shelf.library.id} shelf={shelf} viewpoint={viewpoint} action={actionAt(shelf)} />
  );
  return (
    <Section title={t('item.copiesHeading')}>
      {near.map(row)}
      {distant.length > 0 && (
        <Fold
          label={t('item.moreLibraries', { count: distant.length })}
          note={t('item.onShelfAt', { count: distant.filter(({ available }) => available > 0).length })}
        >
          {distant.map(row)}
        </Fold>
      )}
    </Section>
  );
}
