import type { RequestState } from '../../contract/rules/vocabulary';
import type { MessagesKeys } from '../../contract/stringKeys';
import { spokenDate } from '../city/calendar';
import type { MessageRow } from '../db/tables';
import { translators } from '../languages';

/** Every sentence of the system's messages, emails and pushes. */
export const wordsIn = translators<MessagesKeys>('messages');

/** What one of the system's own messages tells. It is stored, so a released kind and its fields never change. */
export type News =
  | { kind: 'ready' | 'extended'; title: string; library: string; pickupBy: string }
  | { kind: 'expired'; title: string }
  | { kind: 'request'; title: string; state: RequestState; isUpdate: boolean; reason?: string };

interface Wording {
  title: string;
  body: string;
  /** What staff added, which follows the body as they wrote it. */
  reason?: string;
}

export function wordingOf(row: MessageRow, language: string): Wording {
  if (row.news === null) return { title: row.title, body: row.body };
  const news = JSON.parse(row.news) as News;
  const t = wordsIn(language);
  const { title } = news;
  switch (news.kind) {
    case 'ready':
    case 'extended':
      return {
        title: t(`${news.kind}.title`, { title }),
        body: t(`${news.kind}.body`, { title, library: news.library, date: spokenDate(news.pickupBy, language) }),
      };
    case 'expired':
      return { title: t('expired.title', { title }), body: t('expired.body', { title }) };
    case 'request':
      return {
        title: t(`request.${news.state}.${news.isUpdate ? 'updateTitle' : 'title'}`),
        body: t(`request.${news.state}.body`, { title }),
        reason: news.reason,
      };
  }
}
