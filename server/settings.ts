import { fileURLToPath } from 'node:url';

import { z } from 'zod';

import { omissible, WebUrl } from '../contract/schemas/common';
import { type AlertSettings, alertSettings, AlertVariables } from './alertSettings';
import { faultOf } from './invalidInput';
import { StaffRefusal } from './refusal';

const AddressOrRange = z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()]);

function isAddressList(list: string): boolean {
  return list.split(',').every((address) => AddressOrRange.safeParse(address.trim()).success);
}

const Environment = z.object({
  RATE_LIMIT_PER_MINUTE: omissible(z.coerce.number().int().min(0)),
  TRUSTED_PROXIES: omissible(
    z.string().refine(isAddressList, 'Use addresses or ranges, such as 127.0.0.1,10.0.0.0/8.'),
  ),
  LOG_LEVEL: omissible(z.enum(['silent', 'error', 'warn', 'info'])),
  GOOGLE_BOOKS_API_KEY: omissible(z.string()),
  GOOGLE_BOOKS_URL: omissible(WebUrl),
  GOOGLE_BOOKS_COUNTRY: omissible(z.string().regex(/^[A-Za-z]{2}$/, 'Use a two-letter country code.')),
  CIRCULATION_URL: omissible(z.string()),
  WEB_APP_DIR: omissible(z.string()),
  ...AlertVariables.shape,
});

export interface Settings extends AlertSettings {
  /** Requests to the API from one member, staff key or guest address. 0 is no limit. */
  rateLimitPerMinute: number;
  /** Comma-separated addresses or ranges whose X-Forwarded-For is believed. */
  trustedProxies?: string;
  logLevel: string;
  webAppDir: string;
  /** The city's own circulation system. Without one, this backend is the system. */
  circulationUrl?: string;
  /** Absent without a key. */
  googleBooks?: { key: string; url?: string; country?: string };
}

export function readSettings(environment: NodeJS.ProcessEnv): Settings {
  const parsed = Environment.safeParse(environment);
  if (!parsed.success) {
    const issues = parsed.error.issues.map((issue) => ({ ...issue, message: faultOf(issue).in() }));
    throw new StaffRefusal('invalid', 'invalid_setting', z.prettifyError({ issues }));
  }
  const { data } = parsed;
  return {
    rateLimitPerMinute: data.RATE_LIMIT_PER_MINUTE ?? 1200,
    trustedProxies: data.TRUSTED_PROXIES,
    logLevel: data.LOG_LEVEL ?? 'info',
    // The same place from this file and from its bundle in dist/.
    webAppDir: data.WEB_APP_DIR ?? fileURLToPath(new URL('../dist/web', import.meta.url)),
    circulationUrl: data.CIRCULATION_URL,
    googleBooks: data.GOOGLE_BOOKS_API_KEY
      ? { key: data.GOOGLE_BOOKS_API_KEY, url: data.GOOGLE_BOOKS_URL, country: data.GOOGLE_BOOKS_COUNTRY }
      : undefined,
    // A city's own circulation system holds the addresses and passwords, and sends its own notices.
    ...(data.CIRCULATION_URL === undefined && alertSettings(data)),
  };
}
