import assert from 'node:assert/strict';

import fc from 'fast-check';

import { plusDays } from '@expiry/core/test/support';

import {
  correctBatch,
  deleteGrouping,
  deleteItem,
  editItem,
  moveBatch,
  openBatch,
  readExpiredStock,
  removeShownBatches,
  saveGrouping,
  undoActions,
} from '../../src';
import { itemFields } from './home';
import { ModelItem, sum } from './model';

const anyQuantity = fc.constantFrom(0.001, 0.3, 1, 1, 2, 2.5, 7);
const anyBatch = fc.tuple(
  anyQuantity,
  fc.option(fc.integer({ min: -3, max: 10 })),
  fc.constantFrom('best_before', 'use_by'),
);
const pick = (list, number) => list[number % list.length];

function someFields({ groupings, itemsMade }, { good, threshold, which, other }) {
  return {
    name: `${good} ${itemsMade}`,
    lowStockThreshold: threshold,
    barcode: other % 2 ? `code-${itemsMade}` : null,
    categoryId: pick(groupings.category, which),
    locationId: pick(groupings.location, other),
  };
}

const householdTotal = async ({ home }) => sum((await home.list()).rows.map(({ total }) => total));

function addModelItem(world, id, fields) {
  const item = new ModelItem(world.ledger, id, fields);
  world.items.push(item);
  return item;
}

function record({ ledger, home }, items, undoable, steps) {
  ledger.actions.push({ items, undoable, steps, day: home.today });
  ledger.replay();
}

async function discardShown(world, batches) {
  if (batches.length === 0) return;
  const action = await removeShownBatches(world.home.database, batches, 'discarded');
  const items = world.items.filter(({ id }) => batches.some(({ itemId }) => itemId === id));
  record(
    world,
    items,
    action,
    batches.map(({ id }) => ({ batchId: id, setTo: 0 })),
  );
}

/** `transfer` writes it, and gives its outcome, the item that receives it and how the batch changes. */
async function splitOff(world, item, { other, quantity }, transfer) {
  const batch = pick((await world.home.detail(item.id)).batches, other);
  if (!batch) return;
  const moved = Math.min(batch.remaining, Math.round(quantity * 1000));
  const source = world.ledger.batches.find(({ id }) => id === batch.id);
  const total = await householdTotal(world);
  const [action, target, changes] = await transfer(batch, moved);
  assert.equal(await householdTotal(world), total);
  const toId = action.made[0].id;
  world.ledger.addBatch(target, toId, { ...source, quantity: null, ...changes });
  record(world, [item], action, [{ batchId: batch.id, moved, toId }]);
}

/** Each does one thing to the database and the same to the model. */
const STEPS = {
  async addItem(world, _, input) {
    const { home, ledger } = world;
    world.itemsMade++;
    const fields = itemFields(someFields(world, input));
    const item = addModelItem(world, await home.add(fields, input.batch), fields);
    const [batchId] = await home.batchIds(item.id);
    ledger.addBatch(item, batchId, { ...home.batch(...input.batch), bought: home.now });
  },
  async addBatch({ home, ledger }, item, { batch }) {
    const id = await home.addBatch(item.id, ...batch);
    ledger.addBatch(item, id, { ...home.batch(...batch), bought: home.now });
  },
  open(world, item, input) {
    const days = (input.which % 9) + 1;
    const due = plusDays(world.home.today, days);
    return splitOff(world, item, input, async (batch, amount) => [
      await openBatch(world.home.database, batch, amount, days),
      item,
      {
        opened: true,
        ...((batch.expiryDate ?? '9999') > due && { expiryDate: due, dateKind: 'use_by' }),
      },
    ]);
  },
  move(world, item, input) {
    const elsewhere = world.groupings.location.filter(id => id !== item.locationId);
    const locationId = pick(elsewhere.slice(0, 2), input.which);
    const { quantity: _, ...newDates } = world.home.batch(...input.batch);
    const dating = input.other % 3 === 0 ? newDates : undefined;
    return splitOff(world, item, input, async (batch, amount) => {
      const move = { amount, locationIds: [locationId], dating };
      const action = await moveBatch(world.home.database, batch, move);
      const { itemId } = action.made[0];
      const there = world.items.filter(
        each => each.name === item.name && each.locationId === locationId,
      );
      const target =
        there.length > 0
          ? there.find(({ id }) => id === itemId)
          : addModelItem(world, itemId, { ...item, locationId, lowStockThreshold: null });
      item.hasMoved = target.hasMoved = true;
      return [action, target, dating];
    });
  },
  async use(world, item, { quantity, choice }) {
    const { home } = world;
    const { status, steps } = item.planUse(Math.round(quantity * 1000), home.today, choice);
    const before = await home.detail(item.id);
    const outcome = await home.use(item.id, quantity, choice);
    assert.equal(outcome.status, status);
    if (status !== 'used') return;
    record(world, [item], outcome, steps);
    if (choice !== 'discardFirst') {
      assertDrawnInOrder(before.batches, (await home.detail(item.id)).batches, quantity);
    }
  },
  async correct(world, item, { batch, other, quantity }) {
    const { home, ledger } = world;
    const chosen = pick(item.inStock, other);
    if (!chosen) return;
    if (other % 3 === 0) {
      const { expiryDate, dateKind } = home.batch(...batch);
      await correctBatch(home.database, item.id, chosen.id, { expiryDate, dateKind });
      const stored = ledger.batches.find(({ id }) => id === chosen.id);
      Object.assign(stored, { expiryDate, dateKind });
      return;
    }
    const setTo = Math.round(quantity * 1000);
    const action = await correctBatch(home.database, item.id, chosen.id, { quantity: setTo });
    if (setTo !== chosen.left) record(world, [item], action, [{ batchId: chosen.id, setTo }]);
  },
  async discard(world, item, { other }) {
    const { batches } = await world.home.detail(item.id);
    await discardShown(world, batches.slice(other % 2, (other % 3) + 1));
  },
  async discardAllExpired(world) {
    const { home, items } = world;
    const shown = await readExpiredStock(home.database, await home.list({ filter: 'expired' }));
    await discardShown(
      world,
      shown.flatMap(({ batches }) => batches),
    );
    assert(!items.some(item => item.passes('expired', home.today)));
  },
  async undo(world, item, { other }) {
    const { home, ledger, items } = world;
    const action = pick(item.actions, other);
    if (!action?.items.every(each => items.includes(each))) return;
    const total = await householdTotal(world);
    const warning = await undoActions(home.database, [action.undoable]);
    if (warning) {
      assert.equal(await householdTotal(world), total, 'An undo that warns does nothing');
      await undoActions(home.database, [action.undoable], () => true);
    }
    if (action.undone) return assert.equal(warning, null);
    action.undone = true;
    ledger.replay();

    const [{ batchId, toId }] = action.steps;
    if (toId) {
      assert.equal(await householdTotal(world), total);
      record(world, [], null, [{ batchId: toId, backToId: batchId }]);
      const holder = ledger.batches.find(({ id }) => id === toId).item;
      const heldNothingElse = ledger.batches.every(
        each => each.item !== holder || each.id === toId,
      );
      if (heldNothingElse && holder.actions.every(({ undone }) => undone)) {
        items.splice(items.indexOf(holder), 1);
      }
    } else if (!warning && action.undoable.plannedEvents.every(({ kind }) => kind !== 'adjusted')) {
      const returned = sum(action.undoable.plannedEvents.map(({ amount }) => amount));
      assert.equal(await householdTotal(world), total + returned, 'A silent undo returns it all');
    }
    for (const { id, total: promised } of warning?.items ?? []) {
      assert.equal(items.find(each => each.id === id)?.total ?? 0, promised);
    }
  },
  async edit(world, item, input) {
    world.itemsMade++;
    await editItem(world.home.database, item.id, someFields(world, input));
    Object.assign(item, someFields(world, input));
  },
  async delete({ home, items }, item) {
    // A later undo could bring stock back to it, and the model has no deleted items.
    if (item.hasMoved) return;
    await deleteItem(home.database, item.id);
    items.splice(items.indexOf(item), 1);
  },
  async moveAll(world, item, { kind }) {
    const [from, column] = [item[`${kind}Id`], `${kind}Id`];
    const grouping = { name: `Place ${++world.groupingsMade + 100}`, symbol: 'other' };
    const to = await saveGrouping(world.home.database, kind, grouping);
    assert.equal(await deleteGrouping(world.home.database, kind, [from], to), 'deleted');
    world.groupings[kind] = [...world.groupings[kind].filter(id => id !== from), to];
    for (const each of world.items) if (each[column] === from) each[column] = to;
  },
  async wait({ home }, _, { other }) {
    home.now += pick([1, 1, 2, 29], other) * 86_400_000;
  },
};

/** Judged from the database alone: exactly that much went, and from the front of the queue. */
function assertDrawnInOrder(before, after, quantity) {
  const leftOf = ({ id }) => after.find(batch => batch.id === id)?.remaining ?? 0;
  const drawn = before.filter(batch => leftOf(batch) !== batch.remaining);
  const gone = drawn.reduce((total, batch) => total + batch.remaining - leftOf(batch), 0);
  assert.equal(gone, Math.round(quantity * 1000));
  assert.deepEqual(drawn, before.slice(0, drawn.length));
  assert(drawn.slice(0, -1).every(batch => leftOf(batch) === 0));
}

const FREQUENT = [
  'addBatch',
  'addBatch',
  'use',
  'use',
  'use',
  'undo',
  'undo',
  'correct',
  'addItem',
  'open',
  'move',
  'move',
];

export const anyStep = fc.record({
  name: fc.constantFrom(...Object.keys(STEPS), ...FREQUENT),
  which: fc.nat(99),
  other: fc.nat(99),
  good: fc.constantFrom('Rice', 'rice cakes', 'Beans', 'Ice'),
  threshold: fc.constantFrom(null, 0, 1000, 3000),
  batch: anyBatch,
  quantity: anyQuantity,
  choice: fc.constantFrom('ask', 'useAnyway', 'discardFirst'),
  kind: fc.constantFrom('category', 'location'),
});

export async function perform(world, step) {
  // Half the steps go to one item, so that its ledger grows long.
  const item = pick(world.items, step.which < 50 ? 0 : step.which);
  // Purchases are ordered by their time, which the model takes to differ.
  world.home.now += 1000;
  await STEPS[item ? step.name : 'addItem'](world, item, step);
  world.ledger.replay();
}
