import * as v from 'valibot';
import { useStore } from 'zustand';

import { salvage } from '@/storage/salvage';
import { storedValue } from '@/storage/stored-value';

import { DEFAULT_SETTINGS, settingsSchema, type Settings } from './settings-schema';

/** Stands in for what is damaged, since the viewer may have chosen privacy. */
const FAIL_SAFE_SETTINGS: Settings = {
  ...DEFAULT_SETTINGS,
  analytics: false,
  crashReports: false,
  privateSession: true,
};

// A setting that is absent is newer than the record, and takes its default.
const storedSettings = v.pipe(
  v.custom<object>((stored) => stored?.constructor === Object),
  v.transform((stored) =>
    salvage(settingsSchema, { ...DEFAULT_SETTINGS, ...stored }, FAIL_SAFE_SETTINGS),
  ),
);

export const settings = storedValue('settings', storedSettings, DEFAULT_SETTINGS, {
  whenDamaged: FAIL_SAFE_SETTINGS,
});

export function updateSettings(changes: Partial<Settings>): void {
  settings.set({ ...settings.getState(), ...changes });
}

export function useSetting<Name extends keyof Settings>(name: Name): Settings[Name] {
  return useStore(settings, (state) => state[name]);
}
