import { useCallback } from 'react';

import { logFailure } from '@expiry/core';
import {
  type Database,
  DuplicateBarcodeError,
  GoneError,
  StockChangedError,
  storageFailureOf,
} from '@expiry/database';

import { useWording, type Wording } from '../locales/wording';
import { tell } from './dialogs';
import { useFreshStart } from './fresh-start';
import { useServices } from './services';

function reasonFor(error: unknown, { t }: Wording): string {
  if (error instanceof StockChangedError) return t('item.stockChanged');
  if (error instanceof GoneError) return t('write.gone');
  if (error instanceof DuplicateBarcodeError)
    return t('editor.barcodeTaken', { name: error.owner.name });
  logFailure('saving', error);
  return t(`write.${storageFailureOf(error)}`);
}

/** Runs a write. If that fails, it tells the user and gives null. */
export function useWrite() {
  const { database } = useServices();
  const wording = useWording();
  const offerFreshStart = useFreshStart();
  return useCallback(
    async <Result>(write: (database: Database) => Promise<Result>) => {
      try {
        const result = await write(database);
        // The screen's own reads go first, so a change and its confirmation are drawn together.
        await database.whenIdle();
        return { result };
      } catch (error) {
        await tell(wording, wording.t('write.failed'), reasonFor(error, wording));
        if (storageFailureOf(error) === 'damaged') await offerFreshStart();
        return null;
      }
    },
    [database, wording, offerFreshStart],
  );
}
