import { CATALOGUE_TABLES } from '../db/catalogueTables';
import type { Tables } from '../db/tables';

/**
 * Left out, since a restore would bring back what has been sent, used or stopped since. Each comes after the ones that
 * it refers to.
 */
export const PASSING_TABLES = ['alertChannels', 'emailLinks', 'pushTokens', 'outbox'] as const;

/** Every other table but those that can be rebuilt, each after the ones that it refers to. */
export const BACKUP_TABLES = [
  'city',
  'libraries',
  'members',
  'removedCards',
  'sessions',
  'knownDevices',
  'alertsOffTokens',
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
