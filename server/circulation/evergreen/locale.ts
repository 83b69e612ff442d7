import { z } from 'zod';

import { dateIn } from '../../city/calendar';
import { readCity } from '../../city/city';
import type { Context } from '../../context';
import { MINUTE_MS } from '../../time';
import type { JsonReply } from '../connected/askJson';
import { SingleFlight } from '../connected/concurrency';
import { refused } from '../refusals';
import type { Account } from './account';
import type { Api } from './api';
import { Id, read } from './replies';

const BRANCHES_TTL_MS = 10 * MINUTE_MS;

const Branches = z
  .array(
    z.object({
      id: Id,
      shortname: z.string(),
      opac_visible: z.boolean(),
      ou_type: z.object({ can_have_vols: z.boolean() }),
    }),
  )
  .min(1);
type Branches = z.infer<typeof Branches>;

export function readBranches(reply: JsonReply): Branches {
  return read(reply, Branches, 'its list of libraries');
}

/** Turns Evergreen's timestamps and library ids into the city's dates and branch codes, and back. */
export class Locale {
  constructor(
    readonly timeZone: string,
    private readonly branches: Branches,
  ) {}

  dateOf(instant: string): string {
    // A day's last second stands for that day at the library, whose time zone may not be the city's.
    return instant.includes('T23:59:59') ? instant.slice(0, 10) : dateIn(this.timeZone, new Date(instant));
  }

  branchOf(libraryId: string): string | undefined {
    return this.branches.find(({ id }) => id === libraryId)?.shortname;
  }

  /** Evergreen accepts any id, even the consortium's. This is the rule of its staff-only pickup list. */
  pickupIdOf(branch: string): number {
    const library = this.branches.find(({ shortname }) => shortname.toLowerCase() === branch.toLowerCase());
    if (!library?.opac_visible || !library.ou_type.can_have_vols) throw refused('no_pickup_there');
    return Number(library.id);
  }
}

/** Caches the list of libraries. It is read with a member's token, since an integrator may lack the permission. */
export class Locales {
  private cached?: { branches: Branches; until: number };
  /** Keyed by account, so that one member's ended session does not fail another's request. */
  private readonly reading = new SingleFlight<Branches>();

  constructor(
    private readonly api: Api,
    private readonly context: Context,
  ) {}

  async for(account: Account, signal: AbortSignal): Promise<Locale> {
    const { cached } = this;
    const branches =
      cached && performance.now() < cached.until
        ? cached.branches
        : await this.reading.run(signal, () => this.readWith(account), account);
    return new Locale((await readCity(this.context.database.read)).timeZone, branches);
  }

  private async readWith(account: Account): Promise<Branches> {
    const branches = readBranches(await account.call({ route: '/org_units' }, this.api.deadline()));
    this.cached = { branches, until: performance.now() + BRANCHES_TTL_MS };
    return branches;
  }
}
