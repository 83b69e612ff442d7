import { z } from 'zod';

import type { SystemAddress } from '../connected/address';
import { askJson } from '../connected/askJson';
import { beforeWrite, SystemAway } from '../connected/connector';
import { within } from '../connected/link';

const Grant = z.object({ access_token: z.string().regex(/^[!-~]+$/), expires_in: z.number().positive() });

/** A token is replaced once this share of its life has gone. */
const SHARE_OF_LIFE = 0.9;

const CAUSES: Record<number, string> = {
  400: 'Koha gives no tokens. Turn on its system preference RESTOAuth2ClientCredentials.',
  403: 'Koha does not accept the client id and secret in CIRCULATION_URL. Check that the API key is not revoked.',
  429: 'It limits the rate of calls (HTTP 429).',
};

/** The OAuth2 token that all members' calls share. */
export class Token {
  private held?: { value: string; until: number };
  private asking?: Promise<string>;

  constructor(
    private readonly address: SystemAddress,
    private readonly now: () => Date,
  ) {}

  async get(signal: AbortSignal): Promise<string> {
    if (this.held && this.now().getTime() < this.held.until) return this.held.value;
    this.asking ??= this.ask().finally(() => (this.asking = undefined));
    return beforeWrite(within(signal, this.asking));
  }

  /** For one that Koha has turned away. Another call may have replaced it already. */
  drop(value: string): void {
    if (this.held?.value === value) this.held = undefined;
  }

  /** Has a deadline of its own, since callers with more time than the first may be waiting for it. */
  private async ask(): Promise<string> {
    const { baseUrl, user, password, timeoutMs } = this.address;
    const { status, body } = await askJson(`${baseUrl}/api/v1/oauth/token`, {
      method: 'POST',
      body: new URLSearchParams({ grant_type: 'client_credentials', client_id: user, client_secret: password }),
      signal: AbortSignal.timeout(timeoutMs),
    });
    const grant = status === 200 && Grant.safeParse(body).data;
    if (!grant) {
      throw new SystemAway(
        CAUSES[status] ?? `It gave no token (HTTP ${status}). CIRCULATION_URL must be Koha's address, without /api/v1.`,
      );
    }
    const until = this.now().getTime() + grant.expires_in * 1000 * SHARE_OF_LIFE;
    this.held = { value: grant.access_token, until };
    return grant.access_token;
  }
}
