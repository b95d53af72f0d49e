import type { Locator } from '@playwright/test';

import { addLabour, addMaterial } from '@testing/costing';
import { addInvoice, lump } from '@testing/documents';
import { addClient, addJob, servicesFor } from '@testing/services';
import { addTrip } from '@testing/trips';

import type { App } from './support/App';
import { recordPayment } from './support/documentSteps';
import { expect, test } from './support/fixture';
import { accessFaults, untilStill } from './support/inspection';
import { misfits, setTextSize } from './support/layout';
import { openWith } from './support/restoring';

const PHONES = [
  { width: 390, height: 844, textSize: 1 },
  { width: 320, height: 568, textSize: 1 },
  { width: 390, height: 844, textSize: 2 },
  { width: 320, height: 568, textSize: 2 },
];

async function openLargeJob(app: App, { textSize, ...viewport }: (typeof PHONES)[number]) {
  const services = await servicesFor();
  const clientId = await addClient(services, { name: 'Northamptonshire Heritage Developments Limited' });
  const jobId = await addJob(services, { name: 'Barn conversion at Wellingborough Grange', clientId });
  await addInvoice(services, { jobId, lines: [lump(123_456_789)] });
  await addMaterial(services, jobId, { unitCostMinor: 987_654_321 });
  await addLabour(services, jobId);
  await addTrip(services, { toText: 'The Grange' });
  await openWith(app, services);
  await app.see('Owed to you');
  await app.page.setViewportSize(viewport);
  await setTextSize(app.page, textSize);
}

async function expectToastClearOf(app: App, message: RegExp, parts: Locator[]) {
  const toast = app.page.getByRole('status').filter({ hasText: message });
  await expect(toast).toBeInViewport({ ratio: 1 });
  const over = (await toast.boundingBox())!;
  for (const part of [app.page.getByRole('heading', { level: 1 }), ...parts]) {
    const { y, height } = (await part.boundingBox())!;
    expect(y + height <= over.y || y >= over.y + over.height, `${part} is clear of the toast`).toBe(true);
  }
}

const scrollToTop = (app: App) =>
  app.page.evaluate(() => document.querySelectorAll('#root div').forEach((each) => each.scrollTo(0, 0)));

test('the layout check fails on text that is cut short, broken or off the edge', async ({ app }) => {
  await openLargeJob(app, PHONES[0]!);
  const amount = app.control(/^INV-0001, /).getByText('£1,234,567.89');
  for (const [style, faults] of [
    [
      'width: 30px; white-space: nowrap; overflow: hidden; text-overflow: ellipsis',
      ['Cut short: £1,234,567.89'],
    ],
    ['width: 30px; white-space: normal; overflow-wrap: anywhere', ['Broken: £1,234,567.89 in £1,234,567.89']],
    ['left: 300px', ['Off the edge: £1,234,567.89']],
    ['', []],
  ] as const) {
    await amount.evaluate((text, css) => text.setAttribute('style', css), style);
    expect(await misfits(app.page)).toEqual(faults);
  }
});

test('the access check fails on faint text', async ({ app }) => {
  await app.open();
  await app.page.getByText('Business name').evaluate((text) => text.setAttribute('style', 'color: #ddd'));
  expect(await accessFaults(app.page)).toEqual([expect.stringMatching(/^color-contrast: /)]);
});

for (const phone of PHONES) {
  const on = `at ${phone.width} wide with ${phone.textSize * 100}% text`;

  test(`a toast leaves the title, the amount and the main button clear ${on}`, async ({ app }) => {
    await openLargeJob(app, phone);
    await app.tap(/^INV-0001, /);
    await recordPayment(app, '1000');
    await expectToastClearOf(app, /^Payment saved/, [
      app.page.getByRole('group', { name: /^Still owed: / }).getByText('£1,233,567.89'),
      app.control('Record payment'),
    ]);

    await app.tap('Back');
    await app.tap('Mileage');
    await app.tap(/^Options for The Grange/);
    await app.tap('Delete');
    await app.see('Trip deleted');
    await scrollToTop(app);
    await expectToastClearOf(app, /^Trip deleted/, [
      app.input(/^To claim for /),
      app.control('Add trip').first(),
      app.control('Receipts'),
    ]);
  });

  test(`a large amount stays whole and on one line ${on}`, async ({ app }) => {
    await openLargeJob(app, phone);
    const steps = [
      /^INV-0001, /,
      'Record payment',
      'Back',
      'Back',
      'Jobs',
      /^Barn conversion/,
      'How the margin is worked out',
    ];
    for (const step of steps) {
      expect(await misfits(app.page), `before ${step}`).toEqual([]);
      await app.tap(step);
      await expect(app.page.getByRole('heading').first()).toBeVisible();
      await untilStill(app.page);
    }
    await app.see('Margin: −£8,642,175.32');
    expect(await misfits(app.page)).toEqual([]);
  });
}
