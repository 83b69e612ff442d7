import { createInterface } from 'node:readline/promises';
import { Writable } from 'node:stream';

import { Command } from 'commander';

import { CardNumberInput } from '../../contract/schemas/common';
import { badAddress } from '../circulation/connected/address';
import { checkConnection } from '../circulation/connected/checkConnection';
import { openLink } from '../circulation/open';
import { StaffRefusal } from '../refusal';
import { readSettings } from '../settings';
import { dataOption, type DataOptions, withCity } from './dataOption';
import { parsedBy } from './parsedBy';

const LABELS = { ok: 'OK  ', note: 'Note', fix: 'Fix ' };

/** The first line of standard input. A terminal does not show it. */
async function readPin(): Promise<string> {
  const terminal = process.stdin.isTTY;
  if (terminal) process.stderr.write('PIN: ');
  const nowhere = new Writable({ write: (_chunk, _encoding, done) => done() });
  const lines = createInterface({ input: process.stdin, output: nowhere, terminal });
  const { value } = await lines[Symbol.asyncIterator]().next();
  lines.close();
  if (terminal) process.stderr.write('\n');
  if (typeof value === 'string' && value.trim()) return value;
  throw new StaffRefusal('invalid', 'no_pin', "Give the card's PIN on standard input.");
}

export const checkConnectionCommand = new Command('check-connection')
  .description("try CIRCULATION_URL with a member's card, and say what works; changes nothing")
  .argument('<card>', 'a card number; its PIN is read from standard input', parsedBy(CardNumberInput))
  .addOption(dataOption())
  .action((cardNo: string, options: DataOptions) =>
    withCity(options, async (context) => {
      const { circulationUrl } = readSettings(process.env);
      if (!circulationUrl) throw badAddress('is not set, so there is no system to check.');
      const link = openLink(context, circulationUrl, { warn: () => undefined });
      const findings = await checkConnection(link, cardNo, await readPin()).finally(() => link.connector.close());
      for (const { level, text } of findings) console.log(`${LABELS[level]}  ${text}`);
      if (findings.some(({ level }) => level === 'fix')) process.exitCode = 1;
    }),
  );
