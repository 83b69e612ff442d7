import { Command } from 'commander';

import { loadBatches } from '../backup/batches';
import { describeCounts } from '../backup/describeCounts';
import type { RowCounts } from '../backup/format';
import { checkBackup, readBatches } from '../backup/readBackup';
import { connect } from '../formats/open';
import { dataOption, type DataOptions, locationOf } from './dataOption';

export const restoreCommand = new Command('restore')
  .description('fill an empty database from a backup, made on either engine')
  .argument('<file>', 'a file that `backup` wrote')
  .addOption(dataOption())
  .action(async (file: string, options: DataOptions) => {
    const { createdAt, databaseFormat } = await checkBackup(file);
    const rowCounts: RowCounts = {};
    const database = connect(locationOf(options));
    await loadBatches(database, databaseFormat, readBatches(file, rowCounts)).finally(() => database.close());
    console.log(`Restored the backup of ${createdAt}. ${describeCounts(rowCounts)}`);
  });
