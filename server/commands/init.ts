import { Command, InvalidArgumentError } from 'commander';

import { CitySettings } from '../../contract/schemas/city';
import { Position } from '../../contract/schemas/common';
import { knownTimeZone } from '../city/calendar';
import { cityKind, createCity, type NewCity } from '../city/city';
import { staffConflict } from '../refusal';
import { dataOption, type DataOptions, locationOf, withDatabase } from './dataOption';
import { parsedBy } from './parsedBy';

function parsePosition(typed: string): Position {
  const [, lat, lng] = /^\s*([+-]?[\d.]+)\s*,\s*([+-]?[\d.]+)\s*$/.exec(typed) ?? [];
  const position = Position.safeParse({ lat: Number(lat), lng: Number(lng) });
  if (position.success) return position.data;
  throw new InvalidArgumentError('Use a latitude and a longitude in degrees, such as 53.3438,-6.2672.');
}

export const initCommand = new Command('init')
  .description('create an empty city')
  .requiredOption('--name <text>', 'the name shown on Home', parsedBy(CitySettings.shape.name))
  .requiredOption('--time-zone <zone>', 'an IANA name such as Europe/Dublin', knownTimeZone)
  .requiredOption('--city-hall <lat,lng>', 'where maps centre without a position', parsePosition)
  .addOption(dataOption())
  .action(({ data, ...city }: DataOptions & NewCity) =>
    withDatabase(locationOf({ data }), async ({ database }) => {
      await database.write(async (transaction) => {
        const kind = await cityKind(transaction);
        if (kind !== 'none') {
          throw staffConflict(
            'city_exists',
            `This database already holds a ${kind} city. Nothing was changed. Choose another with --data or DATABASE_URL.`,
          );
        }
        await createCity(transaction, city, 'real');
      });
      console.log(`Created ${city.name}. Next: library-account import libraries FILE`);
    }),
  );
