import type { ReactElement } from 'react';

import { listOf } from '../../contract/rules/translator';
import { Banner, type BannerProps } from '../components/Banner';
import { useLibraryLinks } from '../hooks/libraries/useLibraryLinks';
import { useLibraryToCall } from '../hooks/libraries/useLibraryToCall';
import { currentLanguage, t } from '../utils/app/language';

interface CallNoteProps extends Omit<BannerProps, 'action'> {
  /** Whom to call, if not the member's own library. */
  libraryIds?: string[];
}

/** A banner for something that only library staff can do, with a button to call them. */
export function CallNote({ libraryIds = [], ...banner }: CallNoteProps): ReactElement {
  const { call } = useLibraryLinks();
  const library = useLibraryToCall(...libraryIds);
  const action = library && {
    label: t('guide.call', { phone: library.phone }),
    accessibilityLabel: listOf([t('guide.call', { phone: library.phone }), library.name], currentLanguage()),
    icon: 'phone' as const,
    onPress: () => call(library.phone),
  };
  return <Banner tone="quiet" {...banner} action={action} />;
}
