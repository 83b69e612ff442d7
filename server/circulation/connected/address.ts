import { isLoopback } from '../../loopback';
import { type Refusal, StaffRefusal } from '../../refusal';
import { SECOND_MS } from '../../time';

const SCHEMES = {
  'sip2:': ['sip2', false],
  'sip2s:': ['sip2', true],
  'evergreen+http:': ['evergreen', false],
  'evergreen+https:': ['evergreen', true],
  'koha+http:': ['koha', false],
  'koha+https:': ['koha', true],
} as const;

/** The app waits 15 seconds for a reply. */
const MAX_TIMEOUT_SECONDS = 12;

/** The parts of CIRCULATION_URL. */
export interface SystemAddress {
  kind: 'sip2' | 'evergreen' | 'koha';
  isSecure: boolean;
  /** Without the brackets of an IPv6 address. */
  hostname: string;
  port?: number;
  /** For a system that speaks HTTP: its origin and path, with no slash at the end. */
  baseUrl: string;
  user: string;
  password: string;
  /** The `--source` under which this system's catalogue is imported. */
  source: string;
  /** For all the calls of one member's request together. */
  timeoutMs: number;
  /** The query string, from which each connector reads its own options. */
  options: URLSearchParams;
}

/** The message never repeats the address, which holds a password. */
export function badAddress(cause: string): Refusal {
  return new StaffRefusal('invalid', 'invalid_setting', `CIRCULATION_URL ${cause}`);
}

function decoded(part: string): string {
  try {
    return decodeURIComponent(part);
  } catch {
    throw badAddress('has a % in its user or password that starts no escape. Write it as %25.');
  }
}

export function parseAddress(text: string): SystemAddress {
  const url = URL.parse(text);
  if (!url?.hostname || url.hash || !Object.hasOwn(SCHEMES, url.protocol)) {
    throw badAddress(
      'must look like sip2s://USER:PASSWORD@HOST:PORT, evergreen+https://HOST or koha+https://CLIENT_ID:SECRET@HOST. ' +
        'Write / ? # @ in a password as %2F %3F %23 %40.',
    );
  }
  const [kind, isSecure] = SCHEMES[url.protocol as keyof typeof SCHEMES];
  const hostname = url.hostname.replace(/^\[|\]$/g, '').toLowerCase();
  const options = url.searchParams;
  if (!isSecure && !isLoopback(url) && options.get('plaintext') !== 'true') {
    throw badAddress(
      "would send members' PINs unencrypted. Use TLS, or on a network that you trust add plaintext=true.",
    );
  }
  const timeoutSeconds = Number(options.get('timeout') ?? MAX_TIMEOUT_SECONDS);
  if (!(timeoutSeconds > 0 && timeoutSeconds <= MAX_TIMEOUT_SECONDS)) {
    throw badAddress(`takes a timeout of up to ${MAX_TIMEOUT_SECONDS} seconds.`);
  }
  return {
    kind,
    isSecure,
    hostname,
    port: url.port ? Number(url.port) : undefined,
    baseUrl: `${isSecure ? 'https' : 'http'}://${url.host}${url.pathname.replace(/\/+$/, '')}`,
    user: decoded(url.username),
    password: decoded(url.password),
    source: options.get('source') ?? 'default',
    timeoutMs: timeoutSeconds * SECOND_MS,
    options,
  };
}
