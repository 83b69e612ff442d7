import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import type { BrowserContext } from '@playwright/test';

import { DEFAULT_LANGUAGE } from '../../../contract/rules/translator';
import { STRINGS_FOLDER } from '../../../scripts/strings/tables';

const ACCENTED = 'àƀçðéƒĝĥîĵķļɱñöþǫŕšţûṽŵẋýž';

/** The pseudo-language takes Korean's place, so that what Intl and the backend word has no plain letter either. */
export const HOST_LANGUAGE = { locale: 'ko', letter: /\p{Script=Hangul}/u };

/** An English wording with no plain letter left in it, apart from its placeholders. */
export function pseudo(text: string) {
  return text.replace(/\{\{\w+\}\}|[a-z]/gi, (found) =>
    found.length > 1 ? found : ACCENTED[found.toLowerCase().charCodeAt(0) - 'a'.charCodeAt(0)],
  );
}

/** Puts the pseudo-language into whichever table the browser downloads. */
export async function servePseudoLanguage(context: BrowserContext) {
  const english = readFileSync(join(STRINGS_FOLDER, DEFAULT_LANGUAGE, 'app.json'), 'utf8');
  const table = JSON.stringify(JSON.parse(english), (_, value) => (typeof value === 'string' ? pseudo(value) : value));
  await context.route('**/_expo/static/js/web/app-*.js', (route) => {
    const chunk = readFileSync(join('dist/web', new URL(route.request().url()).pathname), 'utf8');
    const body = chunk.replace(/(?<=\.exports=)\{.*\}(?=\},\d+,\[\]\))/s, () => table);
    return route.fulfill({ contentType: 'text/javascript; charset=utf-8', body });
  });
}
