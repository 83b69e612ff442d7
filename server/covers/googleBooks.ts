import { z } from 'zod';

import { toIsbn13 } from '../../contract/rules/isbn';
import type { Cover } from '../../contract/schemas/catalogue';
import type { Settings } from '../settings';

export type GoogleBooksSettings = NonNullable<Settings['googleBooks']>;

const VOLUMES_URL = 'https://www.googleapis.com/books/v1/volumes';
const TIMEOUT_MS = 5000;

/** Google gives http:// addresses, which release builds on phones refuse to load. */
const SecureUrl = z
  .url({ protocol: /^https?$/ })
  .transform((url) => url.replace(/^http:/i, 'https:'))
  .optional()
  .catch(undefined);

const Volume = z.object({
  volumeInfo: z
    .object({
      imageLinks: z.object({ thumbnail: SecureUrl }).optional(),
      infoLink: SecureUrl,
      industryIdentifiers: z.array(z.object({ identifier: z.string() })).optional(),
    })
    .optional(),
});

const Volumes = z.object({ items: z.array(Volume).default([]), error: z.never().optional() });

/**
 * The cover for an ISBN in a reply to a volume search, which may hold other books too. Throws if the reply is an error,
 * or something else altogether.
 */
export function readCover(reply: unknown, isbn: string): Cover {
  const volume = Volumes.parse(reply)
    .items.map(({ volumeInfo }) => volumeInfo)
    .find(
      (info) =>
        info?.imageLinks?.thumbnail &&
        info.industryIdentifiers?.some(({ identifier }) => toIsbn13(identifier) === isbn),
    );
  const coverUrl = volume?.imageLinks?.thumbnail;
  return coverUrl ? { coverUrl, infoUrl: volume.infoLink } : {};
}

export type CoverAnswer = { cover: Cover } | { failure: 'refused' | 'unavailable'; status?: number };

export async function askGoogleBooks(
  { key, url = VOLUMES_URL, country }: GoogleBooksSettings,
  isbn: string,
): Promise<CoverAnswer> {
  const query = new URLSearchParams({
    q: `isbn:${isbn}`,
    fields: 'items(volumeInfo(imageLinks/thumbnail,infoLink,industryIdentifiers))',
    maxResults: '5',
    key,
    // Google refuses calls from addresses that it cannot place, unless they name a country.
    ...(country && { country }),
  });
  try {
    const response = await fetch(`${url}?${query}`, { signal: AbortSignal.timeout(TIMEOUT_MS), redirect: 'error' });
    if (response.ok) return { cover: readCover(await response.json(), isbn) };
    await response.body?.cancel();
    // A spent quota comes as 429, 403 or 400. A bad key comes as 400 too, and calls for the same pause.
    return { failure: response.status < 500 ? 'refused' : 'unavailable', status: response.status };
  } catch {
    return { failure: 'unavailable' };
  }
}
