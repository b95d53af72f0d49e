import { addJob, servicesFor } from '@testing/services';
import { addTrip } from '@testing/trips';

import type { App } from './support/App';
import { expect, test } from './support/fixture';
import { openWith } from './support/restoring';

const SUNDAY = '2027-01-10';
const WEEK = ['Monday 4', 'Tuesday 5', 'Wednesday 6', 'Thursday 7', 'Friday 8'].map(
  (day) => `${day} January`,
);

/** Each step is a tap, or a field and its text. */
async function countSteps(app: App, ...steps: (string | RegExp | [string, string])[]) {
  const before = app.taps;
  for (const step of steps) await (Array.isArray(step) ? app.type(...step) : app.tap(step));
  return app.taps - before + steps.filter(Array.isArray).length;
}

test('a week’s labour and trips take at most 10 taps and fields from Home, and a day 3', async ({ app }) => {
  const services = await servicesFor({}, { today: SUNDAY });
  await addJob(services);
  await openWith(app, services);

  await test.step('the first week, with no rate or trip to go by', async () => {
    const filling = await countSteps(
      app,
      /^Add labour/,
      ['Hours', '8'],
      ['Cost per hour', '25'],
      'Several days',
      'Tick Mon to Fri, last week',
      ['Distance to the site', '12.5'],
    );
    await app.see('Cost: £1,000.00');
    await app.see('And 5 trips · 12.5 miles each way · Car or van · £68.75 to claim');
    await app.inspect('labour-first-week');
    expect(filling + (await countSteps(app, 'Save labour'))).toBe(7);
    await app.see('5 days’ labour and 5 trips saved');
  });

  await test.step('the next, ticked day by day and then undone', async () => {
    const filling = await countSteps(app, /^Add labour/, ['Hours', '8'], 'Several days', ...WEEK);
    await expect(app.control('Log 5 trips too')).toBeChecked();
    await expect(app.control('Log 5 trips too')).toBeInViewport({ ratio: 1 });
    await app.see('Friday 1 January, already has your labour');
    await app.inspect('labour-week');
    expect(filling + (await countSteps(app, 'Save labour'))).toBe(9);
    await app.seeNo('Save labour');
    await app.tap('Undo');
    await app.tap('Mileage');
    await app.see('125 miles · 5 trips');
    await app.tap('Home');
  });

  await test.step('one day, with its trip', async () => {
    expect(await countSteps(app, /^Add labour/, ['Hours', '4'], 'Save labour')).toBe(3);
    await app.see('Labour and 1 trip saved');
    await app.tap('Mileage');
    await app.see('To claim for 2026/27: £82.50');
    await countSteps(app, 'Add trip', 'Job: No job', /^Kitchen extension/);
    await app.see('This day already has a trip on this job.');
  });
});

test('trips on several days cross the band and 6 April, and one Undo takes them back', async ({ app }) => {
  const services = await servicesFor({}, { today: '2026-04-12' });
  await addTrip(services, { distance: '9990', date: '2026-03-30' });
  await openWith(app, services);
  await app.tap('Mileage');

  await countSteps(app, 'Add trip', ['Distance', '10'], 'Return trip', 'Several days');
  await countSteps(app, 'Monday 6 April', 'Thursday 2 April', 'Friday 3 April');
  await app.see('Monday 30 March, already has a trip with no job');
  for (const line of ['10 miles at 45p: £4.50', '30 miles at 25p: £7.50', '20 miles at 55p: £11.00'])
    await app.see(line);
  await app.inspect('mileage-several-days');
  await app.tap('Save trip');
  await app.see('3 trips saved in 2025/26 and 2026/27, £23.00 to claim');
  await app.see('To claim for 2026/27: £11.00');
  await app.tap('Undo');
  await app.see('No trips in 2026/27');
  await app.tap('2025/26');
  await app.see('To claim for 2025/26: £4,495.50');
});
