import {
  ALERT_KINDS,
  type Counts,
  type Day,
  type Filter,
  type GroupBy,
  type GroupingKind,
  type GroupingNaming,
  inUseOrder,
  type Period,
  periodsFrom,
  type RemainingBatch,
  type SoonWindow,
} from '@expiry/core';

import {
  allOf,
  type Condition,
  DAYS_WITH_SUMMARIES,
  expiringSoonClause,
  type Scope,
  scopeClause,
  searchClause,
} from './clauses';
import type { Sql } from './connection';
import { type CountsById, selectCounts, type Selection, sumCounts } from './counts';
import type { Database } from './database';
import { selectGroupings } from './groupings';
import { BATCHES_IN_STOCK } from './item-with-batches';
import {
  type ItemSummary,
  type Range,
  selectAgain,
  selectJson,
  selectRange,
  type Source,
} from './list-rows';
import { rankNames } from './name-order';

export { expiryDaysOf, type ItemSummary, type Range } from './list-rows';

export const USED_UP = 'usedUp';

export interface Section {
  /** A grouping's id, a filter in Alerts, `USED_UP`, or the key of a period. */
  key: string;
  /** Only a category or location has one, and only once it has synced to this device. */
  name: string | null;
  period?: Period;
  filter: Filter;
  count: number;
  /** Its rows take no positions. */
  folded?: boolean;
}

export interface ListView {
  /** The window in Settings. */
  window: SoonWindow;
  naming: GroupingNaming;
  scope: Scope | null;
  groupBy: GroupBy;
}

/** The part of a list that no chip changes. */
interface Overview extends Selection {
  view: ListView;
  typed: string;
  revision: number;
  byGrouping: CountsById;
  counts: Counts;
}

export interface List {
  overview: Overview;
  sections: Section[];
  range: Range;
  rows: ItemSummary[];
}

async function countIn(
  sql: Sql,
  selection: Omit<Overview, 'byGrouping' | 'counts'>,
): Promise<Overview> {
  const { groupBy } = selection.view;
  const byGrouping = await selectCounts(sql, groupBy === 'date' ? 'category' : groupBy, selection);
  return { ...selection, byGrouping, counts: sumCounts(byGrouping) };
}

const isCurrent = (known: Overview, { view, revision }: Pick<Overview, 'view' | 'revision'>) =>
  known.view === view && known.revision === revision;

/** Counts again only what the view, the search or a write has changed since `known`. */
async function selectOverview(
  sql: Sql,
  { view, typed, revision }: Pick<Overview, 'view' | 'typed' | 'revision'>,
  known?: Overview,
): Promise<Overview> {
  const unchanged = known !== undefined && isCurrent(known, { view, revision });
  if (unchanged && known.typed === typed) return known;
  const [groupings, search] = await Promise.all([
    unchanged ? known.groupings : selectGroupings(sql, view.naming),
    searchClause(sql, typed),
  ]);
  const { window, scope } = view;
  return countIn(sql, { view, typed, revision, window, scope, groupings, search });
}

/** What a section lists. `inStock` and `usedUp` are the two parts of All. */
type Part = Exclude<Filter, 'all'> | 'inStock' | typeof USED_UP;

function queryOf(overview: Overview, part: Part, within: Scope | null = null) {
  const { window, groupings, scope = null, search = null } = overview;
  const select = (from: string, own: Condition) => {
    const { text, values } = allOf(own, scopeClause(within), scopeClause(scope), search);
    return { query: `select summaryId, nameRank, ${from} where ${text}`, values };
  };
  if (part === 'soon') {
    return select(`day from ${DAYS_WITH_SUMMARIES}`, expiringSoonClause(window, groupings));
  }
  const kind = (within ?? scope)?.kind;
  const index = part === USED_UP ? 'used_up' : `by_${kind ?? 'earliest'}`;
  const own = {
    expired: { text: 'earliest < ?', values: [window.today] },
    low: { text: 'low', values: [] },
    inStock: { text: 'not usedUp', values: [] },
    usedUp: { text: 'usedUp', values: [] },
  }[part];
  const indexed = search?.listsIds ? 'not indexed' : `indexed by ${index}`;
  return select(`earliest as day from itemSummaries ${indexed}`, own);
}

const partOf = (filter: Filter): Part => (filter === 'all' ? 'inStock' : filter);

interface Outline {
  sections: Section[];
  sources: Source[];
}

function outlineByGrouping(overview: Overview, kind: GroupingKind, filter: Filter): Outline {
  const unclaimed = new Map(
    overview.byGrouping.map(row => [row.id, row[filter] - (filter === 'all' ? row.usedUp : 0)]),
  );
  const outline: Outline = { sections: [], sources: [] };
  function claim(key: string, name: string | null, ids: string[]) {
    const count = ids.reduce((sum, id) => sum + (unclaimed.get(id) ?? 0), 0);
    ids.forEach(id => unclaimed.delete(id));
    if (count === 0) return;
    outline.sections.push({ key, name, filter, count });
    outline.sources.push({ count, select: () => queryOf(overview, partOf(filter), { kind, ids }) });
  }
  for (const { id, name, ids } of overview.groupings[kind]) claim(id, name, ids);
  claim('ungrouped', null, [...unclaimed.keys()]);
  return outline;
}

async function outlineByDate(sql: Sql, overview: Overview, filter: Filter): Promise<Outline> {
  const { query, values } = queryOf(overview, partOf(filter));
  const days = await selectJson<Array<[Day, number]>>(
    sql,
    `select json_group_array(json_array(day, items) order by day) as json
      from (select day, count(*) as items from (${query}) group by day)`,
    values,
  );
  const periodOf = periodsFrom(overview.window.today);
  const sections: Section[] = [];
  for (const [day, count] of days) {
    const period = periodOf(day);
    const key = `${period.span} ${period.from}`;
    const last = sections.at(-1);
    if (last?.key === key) last.count += count;
    else sections.push({ key, name: null, period, filter, count });
  }
  const count = sections.reduce((sum, section) => sum + section.count, 0);
  return { sections, sources: [{ count, select: () => ({ query, values }) }] };
}

export interface InventoryQuery {
  view: ListView;
  filter: Filter;
  search: string;
  /** Leaves out the rows of the used-up items, which come last under All. */
  foldUsedUp?: boolean;
}

/** `previous` saves counting again while its view is the same and nothing has been written. */
export function readInventory(
  database: Database,
  { view, filter, search: typed, foldUsedUp: folded = false }: InventoryQuery,
  range: Range,
  previous?: List,
): Promise<List> {
  return database.read(async sql => {
    const { revision } = database;
    if (!previous || !isCurrent(previous.overview, { view, revision })) {
      await rankNames(sql, view.naming);
    }
    const overview = await selectOverview(sql, { view, typed, revision }, previous?.overview);
    const { sections, sources } =
      view.groupBy === 'date'
        ? await outlineByDate(sql, overview, filter)
        : outlineByGrouping(overview, view.groupBy, filter);
    const count = overview.byGrouping.reduce((sum, { usedUp }) => sum + usedUp, 0);
    if (filter === 'all' && count > 0) {
      sections.push({ key: USED_UP, name: null, filter, count, folded });
      if (!folded) sources.push({ count, select: () => queryOf(overview, USED_UP) });
    }
    return { overview, sections, range, rows: await selectRange(sql, sources, range) };
  });
}

export function readAlerts(database: Database, view: ListView, range: Range): Promise<List> {
  return database.read(async sql => {
    await rankNames(sql, view.naming);
    const overview = await selectOverview(sql, { view, typed: '', revision: database.revision });
    const { counts } = overview;
    const kinds = ALERT_KINDS.filter(kind => counts[kind] > 0);
    const sections = kinds.map(key => ({ key, name: null, filter: key, count: counts[key] }));
    const sources = kinds.map(kind => ({
      count: counts[kind],
      select: () => queryOf(overview, kind),
    }));
    return { overview, sections, range, rows: await selectRange(sql, sources, range) };
  });
}

// A list read in place has not ranked new names, so the next full read must not build on it.
const NOT_REUSABLE = -1;

/** The same rows in the same sections, with their figures and the chips' counts as they are now. */
export function rereadInPlace(database: Database, list: List): Promise<List> {
  return database.read(async sql => {
    const [overview, rows] = await Promise.all([
      countIn(sql, { ...list.overview, revision: NOT_REUSABLE }),
      selectAgain(sql, list.rows),
    ]);
    return { ...list, overview, rows };
  });
}

/** An item with the batches that a discard would take. */
export interface ExpiredStock {
  item: Pick<ItemSummary, 'id' | 'name' | 'unit' | 'locationId'>;
  batches: RemainingBatch[];
}

/** Every item of the Expired list, as its search and its category or location filter it. */
export function readExpiredStock(database: Database, { overview: shown }: List) {
  return database.read(async (sql): Promise<ExpiredStock[]> => {
    const overview = await selectOverview(sql, { ...shown, revision: database.revision }, shown);
    const { query, values } = queryOf(overview, 'expired');
    const rows = await selectJson<Array<ExpiredStock['item'] & Pick<ExpiredStock, 'batches'>>>(
      sql,
      `select json_group_array(json_object('id', id, 'name', name, 'unit', unit,
          'locationId', locationId, 'batches', json((${BATCHES_IN_STOCK} and expiryDate < ?)))
          order by day, listed.nameRank) as json
        from (${query}) as listed cross join itemSummaries as items using (summaryId)`,
      [overview.window.today, ...values],
    );
    return rows.map(({ batches, ...item }) => ({ item, batches: inUseOrder(batches) }));
  });
}
