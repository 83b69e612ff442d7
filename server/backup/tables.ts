import { CATALOGUE_TABLES } from '../db/catalogueTables';
import type { Tables } from '../db/tables';

/** Every table but those that can be rebuilt, each after the ones that it refers to. */
export const BACKUP_TABLES = [
  'city',
  'libraries',
  'members',
  'removedCards',
  'sessions',
  'knownDevices',
  'staffKeys',
  'signInFailures',
  ...CATALOGUE_TABLES,
  'remoteRecords',
  'importedFiles',
  'systemWrites',
  'loans',
  'reservations',
  'requests',
  'messages',
  'forLater',
  'notices',
  'events',
  'eresources',
] as const satisfies readonly (keyof Tables)[];

export type BackupTable = (typeof BACKUP_TABLES)[number];
