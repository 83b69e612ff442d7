import type { FastifyReply, FastifyRequest } from 'fastify';
import Negotiator from 'negotiator';

import { DEFAULT_LANGUAGE } from '../../contract/rules/translator';
import { LANGUAGES } from '../languages';

/** The longest first, so that a region's own folder comes before its language's. */
const CODES = LANGUAGES.map(({ code }) => code).sort((a, b) => b.length - a.length);

/** The code of the best language of Accept-Language that has a folder. `es-MX` finds `es`. */
export function namedLanguage(request: FastifyRequest): string | undefined {
  // The library's own matching would put the exact `en` of "es-MX, en" first.
  for (const tag of new Negotiator(request).languages()) {
    const found = CODES.find((code) => `${tag}-`.toLowerCase().startsWith(`${code}-`.toLowerCase()));
    if (found) return found;
  }
  return undefined;
}

/** For a reply that holds translated text. It tells caches that the reply depends on the language. */
export function replyLanguage(reply: FastifyReply): string {
  reply.header('vary', 'Accept-Language');
  return namedLanguage(reply.request) ?? DEFAULT_LANGUAGE;
}
