import { Command } from 'commander';

import { describeCounts } from '../backup/describeCounts';
import { writeBackup } from '../backup/writeBackup';
import { dataOption, type DataOptions, withCity } from './dataOption';

export const backupCommand = new Command('backup')
  .description('save the whole city to one file; the server may keep running')
  .argument('<file>', 'where to write it; an earlier backup of this city there is replaced')
  .addOption(dataOption())
  .action((file: string, options: DataOptions) =>
    withCity(options, async (context) => {
      console.log(`Saved to ${file}. ${describeCounts(await writeBackup(context, file))}`);
    }),
  );
