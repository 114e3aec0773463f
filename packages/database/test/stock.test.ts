import assert from 'node:assert/strict';
import { test } from 'node:test';

import { expiredOf } from '@expiry/core';

import {
  addBatch,
  correctBatch,
  deleteItem,
  discardExpired,
  GoneError,
  logUse,
  readExpiredStock,
  removeShownBatches,
  StockChangedError,
  undoActions,
} from '../src';
import { connectFile } from '../src/node';
import { fillWithSample } from '../src/sample';
import { removeBatches, undoAction } from './support/actions';
import { Home } from './support/home';
import { assertSound, dump } from './support/soundness';

test('using 3 of 2 and 5 empties the first batch and logs an event for each', async () => {
  const home = await Home.open();
  const id = await home.add({}, [2, 3], [5, 60]);
  const [first, second] = await home.batchIds(id);
  const batches = await home.records('batches');
  const { actionId } = await home.use(id, 3);

  assert.deepEqual(await home.left(id), [4]);
  const events = await home.records('usageEvents');
  assert.deepEqual(
    events.map(event => [event.kind, event.batchId, event.amount, event.actionId]),
    [
      ['used', first, 2000, actionId],
      ['used', second, 1000, actionId],
    ],
  );
  assert.deepEqual(await home.records('batches'), batches, 'a use rewrites no batch');
});

test('a newer purchase that expires first is used first, and is named', async () => {
  const home = await Home.open();
  const id = await home.add({}, [2, 210], [2, 30]);
  const { plannedEvents } = await home.use(id, 1);
  assert.equal(plannedEvents[0].batch.expiryDate, '2027-06-09');
  assert.deepEqual(await home.left(id), [1, 2]);
});

test('over-use says what is left and changes nothing', async () => {
  const home = await Home.open();
  const id = await home.add({}, [1]);
  const before = await dump(home);
  assert.deepEqual(await home.use(id, 2), { status: 'short', available: 1000 });
  assert.deepEqual(await dump(home), before);
});

test('three uses of 0.1 leave exactly nothing of 0.3', async () => {
  const home = await Home.open();
  const id = await home.add({}, [0.3]);
  for (let tap = 0; tap < 3; tap++) assert.equal((await home.use(id, 0.1)).status, 'used');
  assert.deepEqual(await home.left(id), []);
});

test('quick taps each count once', async () => {
  const home = await Home.open();
  const id = await home.add({}, [2, 1], [1, 2]);
  const outcomes = await Promise.all([1, 2, 3, 4].map(() => home.use(id, 1)));
  assert.deepEqual(
    outcomes.map(({ status }) => status),
    ['used', 'used', 'used', 'short'],
  );
  await assertSound(home);
});

test('expired use-by chicken asks first, and expired best-before rice does not', async () => {
  const home = await Home.open();
  const rice = await home.add({}, [2, -1]);
  const chicken = await home.add({ name: 'Chicken' }, [2, -1, 'use_by'], [3, 4, 'use_by']);
  assert.equal((await home.counts()).expired, 2);
  assert.equal((await home.use(rice, 1)).status, 'used');
  assert.equal((await home.use(chicken, 1)).status, 'pastUseBy');
  assert.deepEqual(await home.left(chicken), [2, 3]);

  const { actionId } = await home.use(chicken, 1, 'discardFirst');
  assert.deepEqual(await home.left(chicken), [2]);
  await undoAction(home.database, chicken, actionId);
  assert.deepEqual(await home.left(chicken), [2, 3]);
});

test('undo restores the same pack, and a second undo writes nothing', async () => {
  const home = await Home.open();
  const id = await home.add({}, [1]);
  const { batches } = await home.detail(id);
  const { actionId } = await home.use(id, 0.09);
  await undoAction(home.database, id, actionId);
  const detail = await home.detail(id);
  assert.deepEqual(detail.batches, batches);
  assert.deepEqual(detail.usage, { recent: 0, uses: 0, firstUseDay: null });

  const before = await dump(home);
  await undoAction(home.database, id, actionId);
  assert.deepEqual(await dump(home), before);
});

test('removing one of two identical batches leaves the other, and logs why', async () => {
  for (const removal of ['discarded', 'adjusted']) {
    const home = await Home.open();
    const id = await home.add({}, [1, 5], [1, 5]);
    const [first, second] = await home.batchIds(id);
    await removeBatches(home.database, id, [second], removal);
    assert.deepEqual(await home.batchIds(id), [first]);
    const [{ kind, amount, setTo }] = await home.records('usageEvents');
    assert.deepEqual([kind, amount, setTo], [removal, 1000, 0]);
  }
});

test('discarding expired stock can keep a batch, and can be undone', async () => {
  const home = await Home.open();
  const id = await home.add({}, [1, -9], [2, -5, 'use_by'], [3, -2, 'use_by'], [4, 0]);
  const [, ...going] = expiredOf((await home.detail(id)).batches, home.today).map(each => each.id);
  const { actionId } = await removeBatches(home.database, id, going, 'discarded');
  assert.deepEqual(await home.left(id), [1, 4]);
  await undoAction(home.database, id, actionId);
  assert.deepEqual(await home.left(id), [1, 2, 3, 4]);
});

async function expiredAcross(home) {
  const items = await readExpiredStock(home.database, await home.list({ filter: 'expired' }));
  return items.flatMap(({ batches }) => batches);
}

test('a discard of many items takes only what was listed, and has one Undo', async () => {
  const home = await Home.open();
  const ids = [await home.add({}, [1, -2], [2, 0]), await home.add({ name: 'Ham' }, [3, -1])];
  const left = () => Promise.all(ids.map(id => home.left(id)));
  const listed = await expiredAcross(home);
  home.now += 86_400_000;
  const discard = await removeShownBatches(home.database, listed, 'discarded');
  assert.deepEqual(await left(), [[2], []]);
  assert.equal(await undoActions(home.database, [discard]), null);
  assert.deepEqual(await left(), [[1, 2], [3]]);
  await assertSound(home);
});

test('a discard of many items does nothing if one batch is no longer as listed', async () => {
  for (const changes of [{ quantity: 9000 }, { expiryDate: null }, { dateKind: 'use_by' }]) {
    const home = await Home.open();
    const ids = [await home.add({}, [1, -2]), await home.add({ name: 'Ham' }, [3, -1])];
    const listed = await expiredAcross(home);
    await correctBatch(home.database, ids[1], listed[1].id, changes);
    const before = await dump(home);
    await assert.rejects(removeShownBatches(home.database, listed, 'discarded'), StockChangedError);
    assert.deepEqual(await dump(home), before);
  }
});

test("a row's Discard goes by the day on screen, and a second tap does nothing", async () => {
  const home = await Home.open();
  const id = await home.add({}, [1, -1], [2, 0]);
  const shownDay = home.today;
  home.now += 86_400_000;
  await discardExpired(home.database, id, shownDay);
  assert.equal(await discardExpired(home.database, id, shownDay), null);
  assert.deepEqual(await home.left(id), [2]);
});

test('a use draws on no batch that its preview or its question did not show', async () => {
  const home = await Home.open();
  const id = await home.add({}, [1, -1, 'use_by'], [5, 9]);
  const { batches } = await home.detail(id);
  await home.addBatch(id, 1, -2, 'use_by');
  const before = await dump(home);
  for (const [choice, options] of [
    ['useAnyway', { previewed: batches, usualAmount: 1000 }],
    ['discardFirst', { askedAbout: batches.slice(0, 1) }],
  ]) {
    await assert.rejects(logUse(home.database, id, 1000, choice, options), StockChangedError);
  }
  assert.deepEqual(await dump(home), before);
});

test('a usual amount is stored with its use, and not when that is refused', async () => {
  const home = await Home.open();
  const id = await home.add({ unit: 'g' }, [600]);
  for (const amount of [500_000, 400_000]) {
    await logUse(home.database, id, amount, 'ask', { usualAmount: amount });
    assert.equal((await home.list()).rows[0].usualAmount, 500_000);
  }
});

test('a batch that is removed as used up counts as use', async () => {
  const home = await Home.open();
  const id = await home.add({}, [2, 1], [5, 9]);
  const { batches } = await home.detail(id);
  await removeShownBatches(home.database, batches.slice(0, 1), 'used');
  await removeShownBatches(home.database, batches.slice(1), 'discarded');
  assert.equal((await home.detail(id)).usage.recent, 2000);
});

test('correcting a date reorders the batches without moving past uses', async () => {
  const home = await Home.open();
  const id = await home.add({}, [5, 1], [7, 9]);
  const [first] = await home.batchIds(id);
  await home.use(id, 1);
  await correctBatch(home.database, id, first, { expiryDate: null, dateKind: 'use_by' });
  assert.deepEqual(await home.left(id), [7, 4]);
  await correctBatch(home.database, id, first, { quantity: 9000 });
  const { expiryDate, dateKind, remaining } = (await home.detail(id)).batches[1];
  assert.deepEqual([expiryDate, dateKind, remaining], [null, 'use_by', 9000]);
});

test('a write to something that has gone is refused whole', async () => {
  const home = await Home.open();
  const { database } = home;
  const [emptied, deleted] = [await home.add({}, [1, 5]), await home.add({}, [1], [1])];
  const [batchId] = await home.batchIds(emptied);
  await home.use(emptied, 1);
  const { actionId } = await home.use(deleted, 1);
  await deleteItem(database, deleted);

  const before = await dump(home);
  await assert.rejects(correctBatch(database, emptied, batchId, home.batch(2, 9)), GoneError);
  await assert.rejects(removeBatches(database, emptied, [batchId], 'discarded'), GoneError);
  await assert.rejects(home.use(deleted, 1), GoneError);
  await assert.rejects(addBatch(database, deleted, home.batch(1)), GoneError);
  await assert.rejects(undoAction(database, deleted, actionId), GoneError);
  assert.deepEqual(await dump(home), before);
});

test('using, adding to and opening an item reads no more rows after 5,000 events', async () => {
  async function rowsRead(events) {
    const connection = connectFile(':memory:');
    let count = 0;
    const home = await Home.open({
      ...connection,
      async sql(statement, values) {
        const rows = await connection.sql(statement, values);
        count += rows.length;
        return rows;
      },
    });
    const [id] = await fillWithSample(home.database, { size: 1, firstItem: { events } });
    count = 0;
    await addBatch(home.database, id, home.batch(1));
    assert.equal((await home.use(id, 0.5, 'useAnyway')).status, 'used');
    await home.detail(id);
    return count;
  }
  assert.equal(await rowsRead(5000), await rowsRead(50));
});
