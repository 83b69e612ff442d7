import { z } from 'zod';

import { dateIn } from '../../city/calendar';
import { readCity } from '../../city/city';
import type { Context } from '../../context';
import type { JsonReply } from '../connected/askJson';
import { beforeWrite } from '../connected/connector';
import { within } from '../connected/link';
import { refused } from '../refusals';
import type { Account } from './account';
import type { Api } from './api';
import { Id, read } from './replies';

const BRANCHES_KEPT_MS = 10 * 60_000;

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

/** Turns Evergreen's instants and ids of libraries into the city's dates and branch codes, and back. */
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

  /** Evergreen accepts any id, even the consortium's. This is the rule of its own list, which members may not read. */
  pickupIdOf(branch: string): number {
    const library = this.branches.find(({ shortname }) => shortname.toLowerCase() === branch.toLowerCase());
    if (!library?.opac_visible || !library.ou_type.can_have_vols) throw refused('no_pickup_there');
    return Number(library.id);
  }
}

/** Keeps the list of libraries for everyone. It is read with a member's token, since an integrator may lack the right. */
export class Locales {
  private known?: { branches: Branches; until: number };
  /** By account, so that one member's ended session is never another's. */
  private readonly reading = new Map<Account, Promise<Branches>>();

  constructor(
    private readonly api: Api,
    private readonly context: Context,
  ) {}

  async for(account: Account, signal: AbortSignal): Promise<Locale> {
    const { known } = this;
    const branches =
      known && performance.now() < known.until
        ? known.branches
        : await beforeWrite(within(signal, this.reading.get(account) ?? this.readWith(account)));
    return new Locale((await readCity(this.context.database.read)).timeZone, branches);
  }

  private readWith(account: Account): Promise<Branches> {
    const reading = account
      .call({ route: '/org_units' }, this.api.deadline())
      .then((reply) => {
        this.known = { branches: readBranches(reply), until: performance.now() + BRANCHES_KEPT_MS };
        return this.known.branches;
      })
      .finally(() => this.reading.delete(account));
    this.reading.set(account, reading);
    return reading;
  }
}
