import { openFirst } from '../../providers/device/links';
import { t } from '../../utils/app/language';
import { useToast } from '../app/useToast';

/** Opens a web address outside the app, and says so if nothing on the device can. */
export function useOpenLink(): (url: string) => Promise<void> {
  const toast = useToast();
  return async (url) => {
    if (!(await openFirst([url]))) toast(t('links.cannotOpen'));
  };
}
