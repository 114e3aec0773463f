import { useState } from 'react';

import type { Groupings } from '@expiry/core';
import { type ExpiredStock, readExpiredStock } from '@expiry/database';

import { useWrite } from '../../store/use-write';
import { DiscardSheet } from '../item/discard-sheet';
import type { ListControls } from './use-paged-list';

/** Gives what "Discard all" does for a list, and the sheet that it opens. */
export function useDiscardAll(controls: ListControls) {
  const attempt = useWrite();
  const [expired, setExpired] = useState<{ items: ExpiredStock[]; groupings: Groupings }>();
  async function discardAll() {
    const list = controls.current();
    if (!list) return;
    controls.letGo();
    const read = await attempt(database => readExpiredStock(database, list));
    if (read) setExpired({ items: read.result, groupings: list.overview.groupings });
  }
  const close = () => setExpired(undefined);
  return { discardAll, sheet: expired && <DiscardSheet {...expired} onClose={close} /> };
}
