import { Command } from 'commander';

import { cityKind } from '../city/city';
import { staffConflict } from '../refusal';
import { readSettings } from '../settings';
import { dataOption, type DataOptions, withCity } from './dataOption';
import { type ListenOptions, serveUntilStopped, withListenOptions } from './listen';

export const serveCommand = withListenOptions(new Command('serve'))
  .description("serve a city's API and web app")
  .addOption(dataOption())
  .action((options: DataOptions & ListenOptions) =>
    withCity(options, async (context) => {
      if ((await cityKind(context.database.read)) === 'demo') {
        throw staffConflict(
          'demo_city',
          'This database holds the demo city, whose passwords are public. Run it with `library-account demo`.',
        );
      }
      await serveUntilStopped(context, readSettings(process.env), options);
    }),
  );
