import AsyncStorage from '@react-native-async-storage/async-storage';
import { Mutex } from 'async-mutex';
import { create } from 'zustand';
import { createJSONStorage, persist } from 'zustand/middleware';
import { deleteRestoredSettings, findRestoredSettings } from '@/lib/backup/restoredSettings';
import { logFailure } from '@/lib/logging';
import type { AppStorage } from '@/lib/storage/appStorage';
import { DEFAULT_SETTINGS, parseSettings, type Settings } from './settingsSchema';

export const useSettingsStore = create<Settings>()(
  persist(() => DEFAULT_SETTINGS, {
    name: 'settings',
    storage: createJSONStorage(() => AsyncStorage),
    skipHydration: true,
    merge: parseSettings,
  }),
);

/** Keeps the defaults if the stored JSON cannot be read. */
export async function loadSettings(): Promise<void> {
  await useSettingsStore.persist.rehydrate();
}

/** Runs one save at a time, so that a failed one reverts to settings that are stored. */
const saveMutex = new Mutex();

/** Applies `changes` before storing them, and reverts them if they cannot be stored. */
export function saveSettings(changes: Partial<Settings>): Promise<void> {
  return saveMutex.runExclusive(async () => {
    const previousSettings = useSettingsStore.getState();
    try {
      await useSettingsStore.setState(changes);
    } catch (error) {
      await useSettingsStore.setState(previousSettings);
      throw error;
    }
  });
}

/** Runs after a restore and at each start. Never rejects: the next start tries again. */
export async function applyRestoredSettings(storage: AppStorage): Promise<void> {
  try {
    const settings = await storage.runRead(findRestoredSettings);
    if (!settings) return;
    await saveSettings(settings);
    await storage.runTransaction(deleteRestoredSettings);
  } catch (error) {
    logFailure('applyRestoredSettings', error);
  }
}
