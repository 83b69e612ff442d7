import { Platform } from 'react-native';

import type { Library } from '../../../contract/schemas/libraries';
import { openFirst } from '../../providers/device/links';
import { directionsUrls, phoneUrl } from '../../utils/libraries/libraryLinks';
import { guideStrings as strings } from '../../utils/strings/libraries';
import { useToast } from '../app/useToast';

export interface LibraryLinks {
  call: (phone: string) => Promise<void>;
  directions: (library: Library) => Promise<void>;
}

export function useLibraryLinks(): LibraryLinks {
  const toast = useToast();
  return {
    async call(phone) {
      if (!(await openFirst([phoneUrl(phone)]))) toast(strings.cannotCall(phone));
    },
    async directions(library) {
      if (!(await openFirst(directionsUrls(library, Platform.OS)))) toast(strings.cannotGiveDirections);
    },
  };
}
