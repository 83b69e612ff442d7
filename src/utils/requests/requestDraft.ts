import mapValues from 'lodash/mapValues';
import type { RegisterOptions } from 'react-hook-form';

import { toIsbn13 } from '../../../contract/rules/isbn';
import { MAX_LENGTH } from '../../../contract/rules/limits';
import type { PurchaseRequest } from '../../../contract/schemas/requests';
import { t } from '../app/language';
import { paramText, type RequestPrefill } from '../app/routes';

export type RequestDraft = Record<'title' | 'author' | 'publisher' | 'isbn' | 'libraryId' | 'note', string>;

export function requestDraft(prefill: RequestPrefill, libraryId: string): RequestDraft {
  const { title, author, publisher, isbn } = prefill;
  return { ...mapValues({ title, author, publisher, isbn }, paramText), libraryId, note: '' };
}

/** Whether `request` was made from this draft, which shows that a submit whose reply was lost went through. */
export function isSentAs(draft: RequestDraft, request: Omit<PurchaseRequest, 'cardNo'>): boolean {
  const sent = Object.entries({ ...draft, isbn: toIsbn13(draft.isbn) ?? draft.isbn }) as [keyof RequestDraft, string][];
  return request.state === 'submitted' && sent.every(([field, text]) => text.trim() === (request[field] ?? ''));
}

const atMost = (most: number) => (text: string) => text.trim().length <= most || t('requests.tooLong', { count: most });

export const REQUEST_RULES = {
  title: {
    validate: (text: string) => (text.trim() === '' ? t('requests.titleRequired') : atMost(MAX_LENGTH.title)(text)),
  },
  author: { validate: atMost(MAX_LENGTH.name) },
  publisher: { validate: atMost(MAX_LENGTH.name) },
  isbn: { validate: (text: string) => text.trim() === '' || toIsbn13(text) !== undefined || t('requests.isbnInvalid') },
  libraryId: { validate: (id: string) => id !== '' || t('requests.libraryRequired') },
  note: { validate: atMost(MAX_LENGTH.note) },
} satisfies Record<keyof RequestDraft, RegisterOptions>;
