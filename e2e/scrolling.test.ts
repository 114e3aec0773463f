import assert from 'node:assert/strict';

import { eventually } from './support/eventually';
import { offlineScenario, scenario } from './support/harness';
import { scrollBy } from './support/list';
import { centreOf, fingerOn } from './support/touch';

const SIZE = 200;

async function openSample(install) {
  const app = await install({ query: `?sample=${SIZE}` });
  await app.seeChips(`All (${SIZE})`);
  return app;
}

/** The rows on screen, once they fill it with no gap and no overlap. */
function rowsInView(app) {
  const [TOP, BOTTOM, WIDEST_STEP] = [150, 730, 190];
  return eventually(async () => {
    // Rows are found and then measured, and one that the list draws in between would be missed.
    const drawn = await app.drawnRows();
    assert.deepEqual(await app.drawnRows(), drawn);
    const rows = drawn.filter(({ top }) => top > TOP && top < BOTTOM);
    const edges = [TOP, ...rows.map(({ top }) => top), BOTTOM];
    const steps = edges.slice(1).map((edge, index) => edge - edges[index]);
    assert.ok(
      Math.max(...steps) < WIDEST_STEP && Math.min(...steps.slice(1, -1)) > 40,
      `Steps ${steps}`,
    );
    assert.equal(new Set(rows.map(({ name }) => name)).size, rows.length);
    return rows;
  });
}

scenario('Scrolling to the end shows each row once', async ({ install }) => {
  const app = await openSample(install);
  const seen = [];
  for (let atEnd = false; ; { atEnd } = await scrollBy(app, 300)) {
    const names = (await rowsInView(app)).map(({ name }) => name);
    // Each screenful must go on from the one before.
    assert.ok(seen.length === 0 || names.includes(seen.at(-1)), `${seen.at(-1)} | ${names}`);
    seen.push(...names.slice(names.indexOf(seen.at(-1)) + 1));
    if (atEnd && (await scrollBy(app, 0)).atEnd) break;
  }
  assert.deepEqual([seen.length, new Set(seen).size], [SIZE, SIZE]);
});

scenario('The list keeps its place while an item is opened and used', async ({ install }) => {
  const app = await openSample(install);
  for (let step = 0; step < 12; step++) await rowsInView(app).then(() => scrollBy(app, 500));
  const { name } = (await rowsInView(app))[3];
  await centreOf(app.row(name));
  const topOfRow = async () => (await rowsInView(app)).find(row => row.name === name)?.top;
  const before = await topOfRow();
  await app.openItem(name);
  await app.use(0.5);
  await app.hear(`${name}: used 0.5`);
  await app.tap('Back');
  await app.seeRow(name, /\d+\.5 /);
  await eventually(async () => {
    const after = await topOfRow();
    assert.ok(Math.abs(after - before) < 2, `${name} moved from ${before} to ${after}`);
  });
});

scenario('A swipe that starts on a row scrolls, and opens nothing', async ({ install }) => {
  const app = await openSample(install);
  const { x, y } = await centreOf(app.row((await rowsInView(app))[4].name));
  // A busy machine must not turn the start of the swipe into a long press.
  await app.page.clock.pauseAt((await app.page.evaluate(() => Date.now())) + 60_000);
  const finger = await fingerOn(app.page);
  await finger.down({ x, y });
  for (let moved = 30; moved <= 300; moved += 30) await finger.move({ x, y: y - moved });
  await app.page.clock.runFor('00:02');
  await finger.up();
  await app.page.clock.resume();
  await eventually(async () => assert.ok((await scrollBy(app, 0)).offset > 200));
  assert.equal(await app.sheet.count(), 0);
  await app.seeNo('Batches');
});

scenario(
  'A heading stays in view while its rows scroll, and no button is covered',
  async ({ install }) => {
    const app = await openSample(install);
    const list = await app.page.getByTestId('item-list').boundingBox();
    const textAtTop = () =>
      app.page.evaluate(({ x, y }) => document.elementFromPoint(x + 30, y + 28).textContent, list);
    await scrollBy(app, 900);
    await eventually(async () => assert.equal(await textAtTop(), 'Food'));
    const add = await app.button('Add item').boundingBox();
    assert.ok(add.y >= list.y + list.height, 'The add button lies over the list');
  },
);

/** The space between each of the first few rows and the next. */
const gapsBetweenRows = ({ page }) =>
  page.getByTestId('item-row').evaluateAll(rows => {
    const boxes = rows.map(row => row.parentElement.getBoundingClientRect());
    const first = boxes.sort((a, b) => a.top - b.top).slice(0, 5);
    return first.slice(1).map((box, index) => box.top - first[index].bottom);
  });

scenario('Rows of other heights close up after each chip', async ({ install }) => {
  const app = await install({ query: '?sample=1000' });
  for (const chip of [/^Expiring soon \(/, /^Low stock \(/, /^Expired \(/]) {
    const before = await rowsInView(app);
    await app.tap(chip);
    await eventually(async () => assert.notDeepEqual(await rowsInView(app), before));
    assert.deepEqual(await gapsBetweenRows(app), [0, 0, 0, 0]);
  }
});

offlineScenario('The end of an item is there in view, and for a scroll or a key', async app => {
  await app.addItem('Salt');
  await app.addWithBatches('Beans', ...[1, 2, 3, 4, 5, 6].map(month => [1, `2028-0${month}-01`]));
  await app.tap('Back');
  await app.openItem('Salt');
  await app.see('Delete item');
  const ways = [() => app.page.mouse.wheel(0, 100), () => app.button('Use').focus()];
  for (const headDown of ways) {
    await app.tap('Back');
    await app.openItem('Beans');
    await app.heading('Beans').hover();
    await app.seeNo('Delete item');
    await headDown();
    await app.see('Delete item');
  }
});
