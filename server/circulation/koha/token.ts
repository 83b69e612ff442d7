import { z } from 'zod';

import { SECOND_MS } from '../../time';
import type { SystemAddress } from '../connected/address';
import { askJson } from '../connected/askJson';
import { SingleFlight } from '../connected/concurrency';
import { SystemAway } from '../connected/connector';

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
  private cached?: { value: string; until: number };
  private readonly asking = new SingleFlight<string>();

  constructor(
    private readonly address: SystemAddress,
    private readonly now: () => Date,
  ) {}

  async get(signal: AbortSignal): Promise<string> {
    if (this.cached && this.now().getTime() < this.cached.until) return this.cached.value;
    return this.asking.run(signal, () => this.ask());
  }

  /** For a token that Koha has rejected. Another call may have replaced it already. */
  drop(value: string): void {
    if (this.cached?.value === value) this.cached = undefined;
  }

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
    const until = this.now().getTime() + grant.expires_in * SECOND_MS * SHARE_OF_LIFE;
    this.cached = { value: grant.access_token, until };
    return grant.access_token;
  }
}
