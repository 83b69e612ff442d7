import type { Reducer } from '@reduxjs/toolkit';
import {
  createTransform,
  type PersistConfig,
  type PersistedState,
  persistReducer,
  type Transform,
} from 'redux-persist';

import { hashText } from '../../utils/app/hashText';
import { reportError } from '../device/crashReports';
import { storageKey, type TextStorage } from '../device/textStorage';
import { FORMAT_STEPS, type FormatStep } from './formats';

/** Android cannot read back a value over about 2 MB. A longer list is left unsaved, never cut short. */
const MAX_ENTRY_LENGTH = 250_000;
/** For a slice with only one entry. A character takes up to three bytes. */
export const MAX_LONE_ENTRY_LENGTH = 600_000;

function leaveOutOversized(maxLength: number): Transform<unknown, unknown> {
  return createTransform((entry) =>
    entry !== undefined && JSON.stringify(entry).length <= maxLength ? entry : undefined,
  );
}

/** What a later release of the app stored is dropped, since its shape is unknown here. */
function migrate(state: PersistedState, steps: readonly FormatStep[]): PersistedState {
  if (!state || state._persist.version > steps.length + 1) return undefined;
  const { _persist, ...stored } = state;
  return { ...steps.slice(_persist.version - 1).reduce((fields, step) => step(fields), stored), _persist };
}

/** Damaged text may still be JSON, of a shape that would crash a screen. With a checksum it reads as nothing. */
function withChecksum(storage: TextStorage): TextStorage {
  const seal = (text: string): string => `${hashText(text)}:${text}`;
  return {
    async getItem(key) {
      const stored = (await storage.getItem(key)) ?? '';
      const text = stored.slice(stored.indexOf(':') + 1);
      return seal(text) === stored ? text : null;
    },
    setItem: (key, text) => storage.setItem(key, seal(text)),
    removeItem: (key) => storage.removeItem(key),
  };
}

/** An empty slot takes up no entry, and costs no write at each start. */
function withoutEmpties(storage: TextStorage): TextStorage {
  let isAbsent = false;
  return {
    ...storage,
    async getItem(key) {
      const text = await storage.getItem(key);
      isAbsent = text === null;
      return text;
    },
    async setItem(key, text) {
      const wasAbsent = isAbsent;
      // Nothing but redux-persist's own bookkeeping.
      isAbsent = /^\d+:\{"_persist":"[^}]*\}"\}$/.test(text);
      if (!isAbsent) await storage.setItem(key, text);
      else if (!wasAbsent) await storage.removeItem(key);
    },
  };
}

interface PersistOptions<State> {
  /** For a slice that each card has. */
  slot?: number;
  unsaved?: (keyof State & string)[];
  maxEntryLength?: number;
  transforms?: PersistConfig<State>['transforms'];
}

/** Persists a slice under one storage key. */
export function persisted<State>(
  slice: { name: string; reducer: Reducer<State> },
  storage: TextStorage,
  { slot, unsaved = [], maxEntryLength = MAX_ENTRY_LENGTH, transforms = [] }: PersistOptions<State> = {},
): Reducer<State> {
  const steps = FORMAT_STEPS[slice.name] ?? [];
  const config = {
    keyPrefix: '',
    key: storageKey(slice.name, slot),
    version: steps.length + 1,
    storage: withChecksum(withoutEmpties(storage)),
    blacklist: unsaved,
    transforms: [...transforms, leaveOutOversized(maxEntryLength)],
    migrate: async (state: PersistedState) => migrate(state, steps),
    // After a timeout, redux-persist would overwrite the stored state with an empty one.
    timeout: 0,
    writeFailHandler: () => reportError(new Error(`Could not save ${slice.name}`)),
  };
  // Its `_persist` bookkeeping is of no use to the rest of the app.
  return persistReducer(config, slice.reducer) as unknown as Reducer<State>;
}
