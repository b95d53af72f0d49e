import { addReceipt } from '@testing/receipts';
import { servicesFor } from '@testing/services';

import type { App } from './support/App';
import { expect, test } from './support/fixture';
import { openWith } from './support/restoring';

async function openReceipts(app: App, count: number) {
  const services = await servicesFor();
  for (let row = 1; row <= count; row++)
    await addReceipt(services, { supplier: `Shop ${row}`, totalMinor: 100 });
  await openWith(app, services);
  await app.tap('Receipts');
  await app.control(new RegExp(`^Shop ${count - 2}, `)).hover();
}

async function scrollUntil(app: App, words: string, step: number) {
  while ((await app.page.getByText(words, { exact: true }).count()) === 0) {
    await app.page.mouse.wheel(0, step);
    await app.page.evaluate(() => new Promise(requestAnimationFrame));
  }
}

test('a scrolled list keeps its place and draws few rows while covered, and catches up after a save', async ({
  app,
}) => {
  await openReceipts(app, 300);
  await scrollUntil(app, 'Shop 100', 500);
  const row = app.page.getByText('Shop 100', { exact: true });
  await row.scrollIntoViewIfNeeded();
  await app.page.waitForTimeout(500);
  const place = await row.boundingBox();
  const drawn = app.page.locator('[aria-label^="Shop "]');

  await app.tap('Home');
  expect(await drawn.count()).toBeLessThan(30);
  await app.tap('Receipts');
  expect(await row.boundingBox()).toEqual(place);

  await app.tap('Add expense');
  expect(await drawn.count()).toBeLessThan(30);
  await app.type('Supplier', 'Newest');
  await app.type('Total', '5');
  await app.tap('Save');
  await app.see('Shop 100');
  expect(await row.boundingBox()).toEqual(place);

  await row.hover();
  await scrollUntil(app, 'Newest', -500);
  await app.see('£305.00');
});

test('a list keeps its place after Back', async ({ app }) => {
  await openReceipts(app, 150);
  await scrollUntil(app, 'Shop 40', 500);
  const row = app.control(/^Shop 40, /);
  await row.evaluate((element) => element.scrollIntoView({ block: 'center' }));
  await app.page.waitForTimeout(500);
  const place = await row.boundingBox();

  await app.tap(/^Shop 40, /);
  await expect(app.input('Supplier')).toHaveValue('Shop 40');
  await app.tap('Back');
  await expect(row).toBeInViewport();
  expect(await row.boundingBox()).toEqual(place);
});

test('a swiped row opens its buttons and not itself, and two deletes can both be undone', async ({ app }) => {
  await openReceipts(app, 5);
  async function swipe(name: RegExp) {
    const { x, y, width } = (await app.control(name).boundingBox())!;
    await app.page.mouse.move(x + width - 10, y + 20);
    await app.page.mouse.down();
    await app.page.mouse.move(x + 20, y + 20, { steps: 12 });
    await app.page.mouse.up();
  }
  await swipe(/^Shop 3, /);
  await app.see('Delete');
  // An open row is under a cover that takes the tap.
  await app
    .control(/^Shop 3, /)
    .getByText('£1.00')
    .click({ force: true });
  await app.seeNo('Delete');
  await app.see('Search receipts');

  for (const name of [/^Shop 3, /, /^Shop 2, /]) {
    await swipe(name);
    await app.tap('Delete');
    await app.seeNo(name);
  }
  await app.see('1 more to undo');
  await app.tap('Undo');
  await app.see(/^Shop 2, /);
  await app.tap('Undo');
  await app.see(/^Shop 3, /);
});
