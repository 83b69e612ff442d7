import { Command } from 'commander';

import { Id } from '../../contract/schemas/common';
import { createStaffKey, listStaffKeys, revokeStaffKey } from '../members/staffKeys';
import { dataOption, type DataOptions, withCity } from './dataOption';
import { parsedBy } from './parsedBy';

export const staffKeyCommand = new Command('staff-key').description(
  "create, list or revoke keys for the back office's API",
);

staffKeyCommand
  .command('create')
  .description('print a new key, which cannot be shown again')
  .argument('<name>', 'who or what will use it', parsedBy(Id))
  .addOption(dataOption())
  .action((name: string, options: DataOptions) =>
    withCity(options, async ({ database }) => {
      console.log(await database.write((transaction) => createStaffKey(transaction, name)));
    }),
  );

staffKeyCommand
  .command('list')
  .description("print each key's name on a line")
  .addOption(dataOption())
  .action((options: DataOptions) =>
    withCity(options, async ({ database }) => {
      const names = await listStaffKeys(database.read);
      if (names.length > 0) console.log(names.join('\n'));
      else console.error('There are no staff keys. Make one with `library-account staff-key create NAME`.');
    }),
  );

staffKeyCommand
  .command('revoke')
  .description('end a key at once')
  .argument('<name>', 'the name it was created with', parsedBy(Id))
  .addOption(dataOption())
  .action((name: string, options: DataOptions) =>
    withCity(options, async ({ database }) => {
      await database.write((transaction) => revokeStaffKey(transaction, name));
      console.log(`Revoked the key "${name}".`);
    }),
  );
