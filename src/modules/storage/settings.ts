import { create } from 'zustand';
import type { Settings } from '@/core/records';
import { settingsRecord } from './recordTypes';
import { readRecord, writeRecord } from './storedRecord';

const SETTINGS_KEY = 'settings';

export const useSettings = create<Settings & { damaged: boolean }>(() => ({
  ...settingsRecord.schema.parse({}),
  damaged: false,
}));

export async function loadSettings(): Promise<void> {
  const stored = await readRecord(SETTINGS_KEY, settingsRecord);
  if (stored === 'damaged') useSettings.setState({ damaged: true });
  else if (stored !== 'missing') useSettings.setState(stored);
}

/** Applies at once, and rejects if it could not be kept. */
export function changeSettings(settings: Settings): Promise<void> {
  useSettings.setState({ ...settings, damaged: false });
  return writeRecord(SETTINGS_KEY, settings);
}
