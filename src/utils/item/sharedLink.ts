import { t } from '../app/language';
import { ROUTE_PATHS } from '../app/routes';
import { fullTitle, type ItemHeading } from './itemHeading';

export interface SharedLink {
  title: string;
  text: string;
  url: string;
}

/** `handedOver`: the system's share sheet opened. The member may or may not have sent the link. */
export type ShareOutcome = 'handedOver' | 'copied';

/** The title's address in the web app, which opens for someone who has no app too. */
export function linkToTitle(origin: string, id: string, item: ItemHeading): SharedLink {
  const title = fullTitle(item);
  const [author] = item.authors ?? [];
  return {
    title,
    text: author === undefined ? title : t('share.titleBy', { title, author }),
    url: `${origin}/${ROUTE_PATHS.ItemDetail.replace(':id', encodeURIComponent(id))}`,
  };
}
