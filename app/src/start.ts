import { AppState } from 'react-native';

import { logged } from '@expiry/core';
import { Database, removeStrayPhotos } from '@expiry/database';
import { createSyncService } from '@expiry/sync';

import { onReconnect } from './device/connectivity';
import { connectDatabase, setAside } from './device/database';
import { clearSessionToken, readSessionToken, saveSessionToken } from './device/keychain';
import { photoFiles } from './device/photos';
import { serverUrl } from './device/server';
import { i18n } from './locales/i18n';
import { followDeviceContext } from './store/device-context';
import { showNotice } from './store/notices';
import { keepPreferences } from './store/preferences-storage';
import type { Services } from './store/services';
import { type AppStore, preferencesChanged, selectLanguage, syncReported } from './store/state';

type SyncOptions = Parameters<typeof createSyncService>[0];

/** Where one household's data lives. */
export interface Household extends Pick<SyncOptions, 'keychain' | 'photoFiles'> {
  /** Names its database and its preferences. */
  name: string;
  serverUrl(): string | null;
  /** Runs once the database is open, before any screen shows. */
  prepare?(database: Database, store: AppStore): Promise<void>;
}

export const OWN_HOUSEHOLD: Household = {
  name: 'inventory',
  serverUrl,
  keychain: { read: readSessionToken, save: saveSessionToken, clear: clearSessionToken },
  photoFiles,
};

export interface RunningApp extends Services {
  /** Starts what the first screen can do without. Only the first call counts. */
  startBackgroundWork(): void;
  /** Resolves once the database is closed. */
  stop(): Promise<void>;
}

const databaseNameOf = ({ name }: Household) => `${name}.sqlite`;

/** The household's next start is then like its first. The app must have stopped. */
export const setHouseholdAside = (household: Household) =>
  setAside(databaseNameOf(household), household.photoFiles);

async function openDatabase(household: Household, store: AppStore, loading: Promise<unknown>) {
  const opening = connectDatabase(databaseNameOf(household)).then(Database.open);
  // Also a failure waits for the settings, to be told in the user's language.
  await Promise.allSettled([opening, loading]);
  const database = await opening;
  if (database.isNew) store.dispatch(preferencesChanged({ welcomed: false }));
  await household.prepare?.(database, store);
  return database;
}

/** Opens the household, and readies all that runs beside the screens. */
export async function start(household: Household, store: AppStore): Promise<RunningApp> {
  const { name, keychain, photoFiles } = household;
  const saving = keepPreferences(store, name, () =>
    showNotice({ title: i18n.t('settings.notSaved', { lng: selectLanguage(store.getState()) }) }),
  );
  const database = await openDatabase(household, store, saving).catch(async (error: unknown) => {
    (await saving)();
    throw error;
  });
  const sync = createSyncService({
    database,
    keychain,
    serverUrl: household.serverUrl(),
    photoFiles,
    onStatus: status => store.dispatch(syncReported(status)),
  });
  const stoppers = [await saving, followDeviceContext(store), () => sync.stop()];
  let hasStartedAll = false;
  let closing: Promise<void> | undefined;

  return {
    database,
    sync,
    startBackgroundWork() {
      if (hasStartedAll) return;
      hasStartedAll = true;
      // No form is open yet, so a file that no item names was left by one that the system closed.
      removeStrayPhotos(database, photoFiles).catch(logged('removing photos'));
      // The inventory works without an account, so a locked keychain is no failure to start.
      sync.start().catch(logged('starting sync'));
      const appState = AppState.addEventListener('change', state => {
        if (state !== 'inactive') sync.setForeground(state === 'active');
      });
      stoppers.push(
        () => appState.remove(),
        onReconnect(() => void sync.syncNow()),
      );
    },
    stop() {
      for (const stop of stoppers.splice(0)) stop();
      return (closing ??= database.close().catch(logged('closing the database')));
    },
  };
}
