import { CATALOGUE_TABLES } from '../db/catalogueTables';
import type { Tables } from '../db/tables';

/**
 * Not backed up, since a restore would resend alerts and revive used links. Each comes after the ones that
 * it refers to.
 */
export const TRANSIENT_TABLES = ['alertChannels', 'emailLinks', 'pushTokens', 'outbox'] as const;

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
