import { parseCardNumber } from '../../../contract/rules/cardNumber';
import type { Feature } from '../../../contract/rules/vocabulary';
import { readCity } from '../../city/city';
import { listLibraries } from '../../city/libraries';
import { malformedCard } from '../../members/members';
import { Refusal } from '../../refusal';
import { type Advice, type Connector, type Patron, SystemAway, type SystemTitle } from './connector';
import type { Link } from './link';
import { libraryOf, matchTitles } from './matching';

export interface Finding {
  level: 'ok' | Advice['level'];
  text: string;
}

/** Makes each read that a member would, and collects the findings. None holds a name, title or PIN. */
class Checker {
  readonly findings: Finding[] = [];

  constructor(private readonly link: Link) {}

  /** Undefined if the call fails, or the connector does not have it. */
  async attempt<Result>(
    what: string,
    call: (connector: Connector, signal: AbortSignal) => Promise<Result> | undefined,
    summarise: (result: NonNullable<Result>) => string | undefined,
  ): Promise<Result | undefined> {
    const signal = this.link.deadline();
    try {
      const result = await this.link.ask(signal, async (connector) => call(connector, signal));
      const summary = result === undefined || result === null ? undefined : summarise(result);
      if (summary) this.findings.push({ level: 'ok', text: `${what}: ${summary}` });
      return result;
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      this.fix(`${what}: ${error instanceof SystemAway ? error.why : error.message}`);
      return undefined;
    }
  }

  fix(text: string): void {
    this.findings.push({ level: 'fix', text });
  }

  async checkAccount(patron: Patron, homeBranch: string | undefined, features: readonly Feature[] = []): Promise<void> {
    const count = ({ length }: readonly unknown[]): string => `${length} read.`;
    const loans = await this.attempt('Loans', (system, signal) => system.loans(patron, signal), count);
    const reservations = await this.attempt(
      'Reservations',
      (system, signal) => system.reservations(patron, signal),
      count,
    );
    await this.attempt(
      'History',
      (system, signal) => (features.includes('history') ? system.history?.(patron, 1, signal) : undefined),
      (page) => count(page.loans),
    );
    const titles = [...(loans ?? []), ...(reservations ?? [])];
    const recordNumber = titles.find((title) => title.recordNumber)?.recordNumber;
    if (recordNumber)
      await this.attempt('Live copies', (system, signal) => system.copies?.(recordNumber, patron, signal), count);
    if (loans?.length === 0)
      this.findings.push({ level: 'note', text: 'A card with a loan and a reservation would test more.' });
    await this.checkMatches(titles, homeBranch);
    const advice = await this.attempt(
      'Settings',
      (system, signal) => system.advise?.(patron, signal),
      () => undefined,
    );
    this.findings.push(...(advice ?? []));
  }

  private async checkMatches(titles: readonly SystemTitle[], homeBranch: string | undefined): Promise<void> {
    const libraries = await listLibraries(this.link.context.database.read);
    const branches = new Set([homeBranch, ...titles.map(({ branch }) => branch)].flatMap((branch) => branch ?? []));
    const unknown = [...branches].filter((branch) => !libraryOf(libraries, branch));
    if (unknown.length > 0)
      this.fix(`No library has the branch code ${unknown.join(', ')}. Make it a library's id or its code.`);

    const named = titles.filter(({ barcode, recordNumber }) => barcode ?? recordNumber);
    const match = await matchTitles(this.link, named);
    const found = named.filter((title) => match(title).itemId).length;
    if (named.length === 0) return;
    const text = `Catalogue: it has ${found} of these ${named.length} titles.`;
    if (found > 0) this.findings.push({ level: 'ok', text });
    else this.fix(`${text} Import the system's export with --source ${this.link.address.source}.`);
  }
}

/** Changes nothing, here or in the system. */
export async function checkConnection(link: Link, cardNo: string, pin: string): Promise<Finding[]> {
  const checker = new Checker(link);
  const { cardFormat } = await readCity(link.context.database.read);
  if (!parseCardNumber(cardNo, cardFormat)) {
    checker.fix(`This card cannot be typed in the app. ${malformedCard(cardFormat).in()} Set the city's cardFormat.`);
  }
  const signedIn = await checker.attempt(
    'Connection',
    async (system, signal) => ({ member: await system.signIn(cardNo, pin, signal) }),
    () => 'the system answers.',
  );
  if (!signedIn) return checker.findings;
  if (!signedIn.member) {
    checker.fix(`Sign-in: the system does not accept this card and PIN. ${link.connector.signInHint ?? ''}`.trim());
    return checker.findings;
  }
  checker.findings.push({ level: 'ok', text: 'Sign-in: the card and PIN are accepted.' });
  const offered = await checker.attempt(
    'Members can',
    async (system, signal) => system.features?.(signal) ?? system.assumedFeatures,
    (features) => `${features.join(', ')}.`,
  );
  await checker.checkAccount(
    { cardNo, credentials: signedIn.member.credentials },
    signedIn.member.standing.branch,
    offered,
  );
  return checker.findings;
}
