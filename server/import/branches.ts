import { listLibraries } from '../city/libraries';
import { quoted } from '../plainText';
import { type ImportRun, wrongInput } from './run';

const MAX_LISTED_IDS = 30;

/** Finds the library that another system's branch code stands for. */
export class Branches {
  private readonly byCode = new Map<string, string>();
  /** From `--branch 'ce*=central'`, longest first: Sierra's codes name a shelf after the branch. */
  private readonly byPrefix: [prefix: string, id: string][] = [];
  private readonly ids: string[];

  private constructor(libraries: readonly { id: string; name: string; code?: string }[]) {
    this.ids = libraries.map(({ id }) => id);
    const names = libraries.map(({ name }) => name.toLowerCase());
    for (const { id, name } of libraries) {
      const code = name.toLowerCase();
      if (names.indexOf(code) === names.lastIndexOf(code)) this.byCode.set(code, id);
    }
    for (const id of this.ids) this.byCode.set(id.toLowerCase(), id);
    for (const { id, code } of libraries) if (code) this.byCode.set(code.toLowerCase(), id);
  }

  static async open({ context, options }: ImportRun): Promise<Branches> {
    const branches = new Branches(await listLibraries(context.database.read));
    const mapped = (options.branch ?? []).map(([code, library]) => {
      const id = branches.find(library);
      if (id !== undefined) return [code.toLowerCase(), id] as const;
      throw wrongInput(`--branch ${code}=${library}: there is no such library. ${branches.listing}`);
    });
    for (const [code, id] of mapped) {
      if (code.endsWith('*')) branches.byPrefix.push([code.slice(0, -1), id]);
      else branches.byCode.set(code, id);
    }
    branches.byPrefix.sort(([one], [other]) => other.length - one.length);
    return branches;
  }

  /** For a row that names no library: the city's only one, or the one that `--branch '*=ID'` names. */
  get fallback(): string | undefined {
    return this.find('') ?? (this.ids.length === 1 ? this.ids[0] : undefined);
  }

  get listing(): string {
    const { ids } = this;
    if (ids.length === 0) return 'There are no libraries yet: run "import libraries" first.';
    return `The library ids are ${ids.slice(0, MAX_LISTED_IDS).join(', ')}${ids.length > MAX_LISTED_IDS ? '…' : '.'}`;
  }

  /** For a row's or copy's code, which may be empty. */
  libraryOf(code: string): string | undefined {
    return code ? this.find(code) : this.fallback;
  }

  private find(branch: string): string | undefined {
    const code = branch.toLowerCase();
    return this.byCode.get(code) ?? this.byPrefix.find(([prefix]) => code.startsWith(prefix))?.[1];
  }
}

export function unknownBranch(code: string): string {
  if (!code)
    return "No library is named. Name its column with --map, or one library for all with --branch '*=LIBRARY_ID'.";
  const flag = /^[\w.-]{1,60}$/.test(code) ? `${code}=LIBRARY_ID` : `${quoted(code).slice(0, -1)}=LIBRARY_ID"`;
  return `The branch code ${quoted(code)} matches no library. Map it with --branch ${flag}.`;
}
