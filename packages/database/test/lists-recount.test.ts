import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';

import { DEFAULT_CATEGORIES, DEFAULT_LOCATIONS, FILTERS, GROUP_BY, soonWindow } from '@expiry/core';
import { plusDays } from '@expiry/core/test/support';

import {
  readAlerts,
  readBrowse,
  readExpiredStock,
  readInventory,
  reminderSource,
  saveGrouping,
} from '../src';
import { Home } from './support/home';

const IDS = {
  category: DEFAULT_CATEGORIES.map(({ id }) => id),
  location: DEFAULT_LOCATIONS.slice(0, 3).map(({ id }) => id),
};
const NAMES = [
  'Pail 2',
  'Pail 10',
  'pail 1',
  'ñame',
  'nuez',
  'Ósma',
  'ozon',
  'Імбир',
  'Яблука',
  'Oil tuna',
];
const NEVER = Infinity;

const anyWindow = fc.option(fc.constantFrom(1, 2, 30, 180, 365), { freq: 2 });
const anyWorld = fc.record({
  dayOfYear: fc.integer({ min: 1, max: 365 }),
  setting: fc.integer({ min: 1, max: 90 }),
  category: fc.tuple(anyWindow, anyWindow, anyWindow),
  location: fc.tuple(anyWindow, anyWindow, anyWindow),
  items: fc.array(
    fc.record({
      name: fc.constantFrom(...NAMES),
      notes: fc.constantFrom('', '', 'top shelf', 'tuna pail'),
      category: fc.nat(2),
      location: fc.nat(2),
      threshold: fc.option(fc.nat(2), { freq: 2 }),
      // One piece each, dated this many days from today.
      days: fc.array(
        fc.oneof(
          fc.constantFrom(NEVER, -1, 0, 1, 2, 3, 7, 8, 30, 31, 180, 181),
          fc.integer({ min: -30, max: 1200 }),
        ),
        { maxLength: 3 },
      ),
    }),
    { maxLength: 40, size: 'max' },
  ),
});
const anyQuery = fc.record({
  language: fc.constantFrom('en', 'es', 'pl', 'uk'),
  filter: fc.constantFrom(...FILTERS),
  groupBy: fc.constantFrom(...GROUP_BY),
  search: fc.constantFrom('', '', '', 'pail', 'tuna oil', 'shelf pail', '1'),
  scoped: fc.constantFrom(null, null, 'category', 'location'),
  foldUsedUp: fc.boolean(),
  start: fc.constantFrom(0, 0, 1, 4, 9),
  length: fc.constantFrom(1, 3, 99),
});

async function furnish(world) {
  const home = await Home.open();
  home.now = new Date(2027, 0, world.dayOfYear, 12).getTime();
  for (const [kind, ids] of Object.entries(IDS)) {
    for (const [n, id] of ids.entries()) {
      await saveGrouping(home.database, kind, { ids: [id], soonWindowDays: world[kind][n] });
    }
  }
  const items = [];
  for (const item of world.items) {
    const fields = {
      name: item.name,
      notes: item.notes,
      categoryId: IDS.category[item.category],
      locationId: IDS.location[item.location],
      lowStockThreshold: item.threshold === null ? null : item.threshold * 1000,
    };
    const id = await home.add(fields, ...item.days.map(day => [1, day === NEVER ? null : day]));
    if (item.days.length === 0) await home.use(id, 1);
    const own = [world.category[item.category], world.location[item.location]].filter(Boolean);
    items.push({ ...item, id, window: own.length > 0 ? Math.max(...own) : world.setting });
  }
  return { home, items };
}

const PASSES = {
  all: () => true,
  expired: ({ days }) => days.some(day => day < 0),
  soon: ({ days, window }) => days.some(day => day >= 0 && day <= window),
  low: ({ days, threshold }) => threshold !== null && days.length <= threshold,
};
const counted = items =>
  Object.fromEntries(FILTERS.map(filter => [filter, items.filter(PASSES[filter]).length]));
const standsAt = ({ days }, filter) =>
  Math.min(...days.filter(day => filter !== 'soon' || day >= 0));

function inOrder(items, filter, { compare }) {
  const day = item => Math.min(standsAt(item, filter), 9999);
  return items.filter(PASSES[filter]).sort((a, b) => day(a) - day(b) || compare(a.name, b.name));
}

/** Any text that is the same for the days of one heading. */
function periodOf(days, today) {
  if (days === NEVER || days <= 7) return days === NEVER ? 'undated' : Math.sign(days);
  const [year, month] = plusDays(today, days).split('-').map(Number);
  const monthsAhead = (year - today.slice(0, 4)) * 12 + month - today.slice(5, 7);
  return monthsAhead <= 12 ? `${year}-${month}` : year;
}

function sectionsOf(rows, { filter, groupBy }, today) {
  const usedUp = rows.filter(({ days }) => filter === 'all' && days.length === 0);
  const others = rows.filter(row => !usedUp.includes(row));
  const keyOf = row => (groupBy === 'date' ? periodOf(standsAt(row, filter), today) : row[groupBy]);
  const keys = groupBy === 'date' ? [...new Set(others.map(keyOf))] : [0, 1, 2];
  return { usedUp, sections: keys.map(key => others.filter(row => keyOf(row) === key)) };
}

const idsOf = rows => rows.map(({ id }) => id);

async function assertRecount({ home, items }, setting, query) {
  const { language, filter, groupBy, search, scoped, foldUsedUp, start, length } = query;
  const naming = NAMINGS[language];
  const window = soonWindow(home.today, setting);
  const scope = scoped && { kind: scoped, ids: [IDS[scoped][0]] };
  const view = { window, naming, scope, groupBy };
  const range = { start, end: start + length };
  const found = items.filter(
    item =>
      (!scoped || item[scoped] === 0) &&
      search.split(' ').every(word => `${item.name} ${item.notes}`.toLowerCase().includes(word)),
  );
  const { sections, usedUp } = sectionsOf(inOrder(found, filter, naming), query, home.today);

  const list = await readInventory(home.database, { view, filter, search, foldUsedUp }, range);
  assert.deepEqual(list.overview.counts, counted(found));
  assert.deepEqual(
    list.sections.map(({ count }) => count),
    [...sections, usedUp].map(rows => rows.length).filter(Boolean),
  );
  const rows = [...sections.flat(), ...(foldUsedUp ? [] : usedUp)];
  assert.deepEqual(idsOf(list.rows), idsOf(rows.slice(range.start, range.end)));
  assert.deepEqual(
    (await readExpiredStock(home.database, list)).map(({ item }) => item.id).sort(),
    idsOf(found.filter(PASSES.expired)).sort(),
  );

  const alerts = ['expired', 'soon', 'low'].flatMap(kind => inOrder(items, kind, naming));
  assert.deepEqual(
    idsOf((await readAlerts(home.database, { ...view, scope: null }, range)).rows),
    idsOf(alerts.slice(range.start, range.end)),
  );
  const browse = await readBrowse(home.database, window, naming);
  for (const kind of ['category', 'location']) {
    assert.deepEqual(
      browse[kind].slice(0, 3).map(({ counts }) => counts),
      [0, 1, 2].map(n => counted(items.filter(item => item[kind] === n))),
    );
  }
  assert.deepEqual(await reminderSource(home.database, naming).countsIn(window), counted(items));
}

const NAMINGS = Object.fromEntries(
  ['en', 'es', 'pl', 'uk'].map(language => [
    language,
    {
      locale: language,
      translate: name => name,
      compare: new Intl.Collator(language, { numeric: true }).compare,
    },
  ]),
);

test('counts and order equal a plain recount, under any windows, search and grouping', async () => {
  const queries = fc.array(anyQuery, { minLength: 12, maxLength: 12 });
  const property = fc.asyncProperty(anyWorld, queries, async (world, asked) => {
    const furnished = await furnish(world);
    for (const query of asked) await assertRecount(furnished, world.setting, query);
    await furnished.home.database.close();
  });
  await fc.assert(property, { seed: 2027, numRuns: Number(process.env.FUZZ_RUNS ?? 40) });
});
