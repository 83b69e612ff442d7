import type { List } from '../../../contract/schemas/common';
import type { EResource } from '../../../contract/schemas/content';
import { useEresourcesQuery } from '../../providers/api/content';
import { openFirst } from '../../providers/device/links';
import { hasReaderApp, openReader } from '../../providers/device/readerApps';
import { t } from '../../utils/app/language';
import { safeWebUrl } from '../../utils/content/readerLinks';
import type { Remote } from '../../utils/remote/remote';
import { useAppSelector } from '../app/useStore';
import { useToast } from '../app/useToast';
import { useRemote } from '../remote/useRemote';

export function useEResources(): Remote<List<EResource>> {
  const saved = useAppSelector((state) => state.savedPublic.eresources);
  return useRemote(useEresourcesQuery(undefined), saved);
}

export interface Reader {
  hasApp: boolean;
  /** The reader app, else its store page, else the website. */
  open: () => Promise<void>;
  openWebsite: () => Promise<void>;
}

export function useReader(resource: EResource): Reader {
  const toast = useToast();
  const tellIfNot = (opened: boolean): void => {
    if (!opened) toast(t('eresources.cannotOpen', { name: resource.name }));
  };
  return {
    hasApp: hasReaderApp(resource),
    open: () => openReader(resource).then(tellIfNot),
    openWebsite: () => openFirst([safeWebUrl(resource)]).then(tellIfNot),
  };
}
