import { addDayWork, addExtension, addNewJob, addWall } from '@testing/jobs';
import { servicesFor, VAT_REGISTERED } from '@testing/services';

import type { App } from './support/App';
import { expect, test } from './support/fixture';
import { openWith } from './support/restoring';

/** Each amount that shows with no scrolling, with the name of the figure or row that it belongs to. */
function amountsInView({ page }: App) {
  return page.evaluate(() => {
    const found: [label: string, amount: string][] = [];
    const texts = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
    while (texts.nextNode()) {
      const text = texts.currentNode.parentElement!;
      const { left, top, width, height } = text.getBoundingClientRect();
      if (document.elementFromPoint(left + width / 2, top + height / 3) !== text) continue;
      const label = text.closest('[aria-label]')?.ariaLabel?.split(/[:,] /)[0] ?? '';
      for (const [amount] of texts.currentNode.textContent!.matchAll(/£[\d,]+\.\d\d/g))
        found.push([label || text.textContent.replace(amount, '…'), amount]);
    }
    return found;
  });
}

/** From the Jobs list. It ends on the job. */
async function expectAtAGlance(app: App, job: string, nextStep: string, figures: [string, string][]) {
  await app.tap(new RegExp(`^${job}, `));
  for (const name of ['Call', /^Status: /, nextStep])
    await expect(app.control(name)).toBeInViewport({ ratio: 1 });
  await expect.poll(() => amountsInView(app)).toEqual(figures);
  const shown = await amountsInView(app);
  expect(shown.length).toBeLessThanOrEqual(10);
  expect(new Set(shown.map(([, amount]) => amount)).size).toBe(shown.length);
}

test('a job’s first screen has at most 10 amounts, each labelled and none repeated', async ({ app }) => {
  const services = await servicesFor(VAT_REGISTERED);
  for (const add of [addExtension, addNewJob, addDayWork, addWall]) await add(services);
  await openWith(app, services);
  await app.tap('Jobs');
  await app.see('Margin so far £4,786.90 · 29.5%');
  await app.inspect('jobs');

  await expectAtAGlance(app, 'Rear extension', 'Bill next stage', [
    ['Spent so far', '£11,413.10'],
    ['of … agreed, before VAT', '£24,000.00'],
    ['Owed to you', '£12,240.00'],
    ['Margin so far', '£4,786.90'],
    ['Labour', '£6,400.00'],
    ['Labour', '£14,000.00'],
    ['Materials', '£4,840.00'],
    ['Materials', '£10,000.00'],
    ['Other costs', '£173.10'],
    ['Left to bill', '£7,800.00'],
  ]);
  await app.inspect('job-extension');
  await app.tap('How the margin is worked out');
  await app.see('Less VAT to claim back: −£1,352.00');
  await app.inspect('job-working');
  await app.tap('Close');
  await app.control('Add quote').evaluate((button) => button.scrollIntoView());
  await app.inspect('job-sections');
  await app.tap('Back');

  await expectAtAGlance(app, 'Loft boarding', 'Write quote', []);
  await app.inspect('job-new');
  await app.tap('Add to job');
  await app.see('Add to this job');
  await app.inspect('job-add-menu');
  await app.tap('Close');
  await app.tap('Back');

  await expectAtAGlance(app, 'Garden wall', 'Mark complete', [
    ['Margin', '£190.00'],
    ['Expected profit: …', '£220.00'],
    ['Invoiced', '£700.00'],
    ['Spent', '£510.00'],
    ['Your labour', '£360.00'],
    ['Materials', '£150.00'],
    ['Income', '£840.00'],
    ['Costs', '£540.00'],
  ]);
  await app.inspect('job-wall');
  await app.tap('Back');

  await expectAtAGlance(app, 'Barn repairs', 'Bill costs', [
    ['Ready to bill', '£1,050.00'],
    ['Spent', '£770.00'],
    ['Your labour', '£720.00'],
    ['Materials', '£50.00'],
    ['Income', '£0.00'],
    ['Costs', '£780.00'],
    ['VAT to claim back', '£10.00'],
  ]);
  await app.inspect('job-day-work');
  await app.tap('Bill costs');
  await app.see('5 lines: £1,050.00');
  await app.tap('Add to invoice');
  await app.see('Total: £1,260.00');
  await app.tap('Back');
  await app.see('Finish invoice');
});

test('a job that has overrun both of its expected costs still has at most 10', async ({ app }) => {
  const services = await servicesFor(VAT_REGISTERED);
  await addExtension(services, { labour: 600_000, material: 450_000 });
  await openWith(app, services);
  await app.tap('Jobs');
  await expectAtAGlance(app, 'Rear extension', 'Bill next stage', [
    ['Spent so far', '£11,413.10'],
    ['of … agreed, before VAT', '£24,000.00'],
    ['Owed to you', '£12,240.00'],
    ['Margin so far', '£4,786.90'],
    ['Labour', '£6,400.00'],
    ['Labour', '£6,000.00'],
    ['Materials and other', '£5,013.10'],
    ['Materials and other', '£4,500.00'],
    ['… over, between the two', '£913.10'],
    ['Left to bill', '£7,800.00'],
  ]);
  await app.inspect('job-overrun');
});
