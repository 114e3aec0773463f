import { useCallback, useState } from 'react';
import { shallowEqual } from 'react-redux';

import { type Database, type DetailQuery, type ItemDetail, readItemDetail } from '@expiry/database';

import { useWording } from '../../locales/wording';
import { useServices } from '../../store/services';
import { useQuery } from '../../store/use-query';

const HISTORY = { first: 5, step: 30 };

interface Preload {
  query: DetailQuery;
  revision: number;
  reading: Promise<ItemDetail | null>;
  /** Set once `reading` has ended. */
  detail?: ItemDetail | null;
}

const lastPreloads = new WeakMap<Database, Preload>();

function preloaded(database: Database, query: DetailQuery) {
  const last = lastPreloads.get(database);
  const holds = last?.revision === database.revision && shallowEqual(last.query, query);
  return holds ? last : undefined;
}

/** Reads an item while a finger rests on its row, so that its screen opens filled. */
export function usePreloadItem() {
  const { database } = useServices();
  const { today, naming } = useWording();
  return (itemId: string) => {
    const query = { itemId, today, naming, historyLength: HISTORY.first };
    const reading = readItemDetail(database, query);
    const preload: Preload = { query, revision: database.revision, reading };
    lastPreloads.set(database, preload);
    // After a failure the screen reads for itself, and says what went wrong.
    reading.then(
      detail => (preload.detail = detail),
      () => lastPreloads.delete(database),
    );
  };
}

/** `detail` is undefined while it loads, and null for an item that is gone. */
export function useItemDetail(itemId: string) {
  const { database } = useServices();
  const { today, naming } = useWording();
  const [historyLength, setHistoryLength] = useState(HISTORY.first);
  const [first] = useState(
    () => preloaded(database, { itemId, today, naming, historyLength })?.detail,
  );
  const latest = useQuery(
    useCallback(
      database => {
        const query = { itemId, today, naming, historyLength };
        return preloaded(database, query)?.reading ?? readItemDetail(database, query);
      },
      [itemId, today, naming, historyLength],
    ),
  );
  const showOlder = () => setHistoryLength(length => length + HISTORY.step);
  return { detail: latest === undefined ? first : latest, showOlder };
}
