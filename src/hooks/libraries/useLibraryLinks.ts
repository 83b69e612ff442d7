import { Platform } from 'react-native';

import type { Library } from '../../../contract/schemas/libraries';
import { openFirst } from '../../providers/device/links';
import { t } from '../../utils/app/language';
import { directionsUrls, phoneUrl } from '../../utils/libraries/libraryLinks';
import { useToast } from '../app/useToast';

interface LibraryLinks {
  call: (phone: string) => Promise<void>;
  directions: (library: Library) => Promise<void>;
}

export function useLibraryLinks(): LibraryLinks {
  const toast = useToast();
  return {
    async call(phone) {
      if (!(await openFirst([phoneUrl(phone)]))) toast(t('guide.cannotCall', { phone }));
    },
    async directions(library) {
      if (!(await openFirst(directionsUrls(library, Platform.OS)))) toast(t('guide.cannotGiveDirections'));
    },
  };
}
