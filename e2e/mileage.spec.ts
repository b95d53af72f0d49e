import { addJob, servicesFor } from '@testing/services';
import { addTrip as seedTrip } from '@testing/trips';

import type { App } from './support/App';
import { expect, test } from './support/fixture';
import { openWith } from './support/restoring';
import { setUpBusiness } from './support/steps';

async function addTrip(app: App, distance: string, to: string, date?: string, answer?: string) {
  await app.tap('Add trip');
  await app.type('Distance', distance);
  await app.type('To', to);
  if (date) await app.type('Date', date);
  await app.tap('Save trip');
  if (answer) await app.tap(answer);
  await app.seeNo('Save trip');
}

for (const { today, day, year, rate, claim } of [
  { today: '2026-03-01', day: '1 Mar', year: '2025/26', rate: '45p', claim: '£7.00' },
  { today: '2027-01-06', day: '6 Jan', year: '2026/27', rate: '55p', claim: '£8.00' },
]) {
  test(`check 8: a trip that crosses the band claims ${claim} in ${year}`, async ({ app }) => {
    await setUpBusiness(app, { today });
    await app.tap('Mileage');
    await addTrip(app, '9,990', 'The year so far');
    await app.tap('Add trip');
    await app.type('Distance', '20');
    await app.see('10 miles at 25p: £2.50');
    await app.see(`Claim: ${claim}`);
    await app.tap('Save trip');
    await app.see(`Trip, ${day} · 10 miles at ${rate} + 10 miles at 25p, ${claim}`);
  });
}

test('a year of trips to a job, with miles already driven', async ({ app }) => {
  const services = await servicesFor();
  await addJob(services);
  await seedTrip(services, { distance: '8.4', toText: 'Timber yard', date: '2026-03-02' });
  await seedTrip(services, { distance: '14', toText: 'Builders’ merchant', date: '2026-12-18' });
  await openWith(app, services);
  await app.tap('Mileage');

  await app.tap('Rates');
  await app.type('Miles already driven', '9950');
  await app.inspect('mileage-hmrc-rates');
  await app.tap('Save');

  await app.tap('Add trip');
  await app.tap('Job: No job');
  await app.tap(/^Kitchen extension/);
  await expect(app.input('To')).toHaveValue('2 Site Road, Leeds');
  await app.type('Distance', '12.5');
  await app.tap('Return trip');
  await app.see('Claim: £13.75');
  await app.inspect('mileage-trip');
  await app.tap('Save trip');

  await app.tap('Options for 2 Site Road, Leeds');
  await app.tap('Repeat today');
  await app.see('To claim for 2026/27: £31.00');
  await app.open();
  await app.tap('Mileage');
  await app.see('2 Site Road, Leeds, 6 Jan · 11 miles at 55p + 14 miles at 25p, £9.55');
  await app.inspect('mileage');
  await app.tap('2025/26');
  await app.see('To claim for 2025/26: £3.78');
});

test('check 9: in euros, the rates are empty and editable', async ({ app }) => {
  await setUpBusiness(app, { currency: 'EUR' });
  await app.tap('Mileage');
  await addTrip(app, '100', 'Galway');
  await app.see('1 trip has no rate, and no claim yet.');
  await app.tap('Settings');
  await app.tap(/^Mileage rates/);
  await expect(app.input('Car or van rate')).toHaveValue('');
  await app.type('Car or van rate', '0,418');
  await app.tap('Car or van rate changes after a distance');
  await app.type('Car or van distance in a year at the first rate', '1,500');
  await app.type('Car or van rate after that', '0.3');
  await app.inspect('mileage-own-rates');
  await app.tap('Save');
  await app.tap('Mileage');
  await app.see('To claim for 2027: €41.80');
});

test('measures a drive from emulated positions, across a reload', async ({ app }) => {
  const context = app.page.context();
  const moveTo = (north: number) =>
    context.setGeolocation({ latitude: 52 + north / 111_319.5, longitude: -1, accuracy: 5 });
  // The browser stamps each position with the real time, so the van has to keep to a believable speed.
  const drive = async (from: number, to: number) => {
    for (let north = from + 20; north <= to; north += 20) {
      await app.page.waitForTimeout(500);
      await moveTo(north);
    }
  };
  await context.grantPermissions(['geolocation']);
  await moveTo(0);
  await setUpBusiness(app);
  await app.tap('Mileage');
  await app.tap('Measure with GPS');
  await app.see('GPS on');
  await drive(0, 240);
  await app.see('0.15 miles');

  await app.page.reload();
  await app.tap('Mileage');
  await app.see('0.15 miles');
  await drive(240, 320);
  await context.setGeolocation({ latitude: 53, longitude: -2, accuracy: 5 });
  await drive(320, 400);
  await app.see('0.25 miles');
  await app.tap('Stop');
  await expect(app.input('Distance')).toHaveValue('0.25');
  await app.inspect('mileage-measured');
  await app.tap('Save trip');
  await app.see('To claim for 2026/27: £0.14');

  await app.tap('Measure with GPS');
  await app.see('Measuring your trip');
  await app.inspect('mileage-measuring');
  await app.tap('Home');
  await app.see('GPS is on, measuring your trip.');
  await app.tap('Open trip');
  await app.page.clock.setSystemTime('2027-01-06T13:00:00Z');
  await app.tap('Stop');
  await app.see(/^GPS (saw no travel|missed the trip)/);
  await app.tap('Back');
  await app.see('Trip not saved yet');
});

test('the form outlives a reload while measuring, and a trip in another year is shown there', async ({
  app,
}) => {
  await app.page.context().grantPermissions(['geolocation']);
  await app.page.context().setGeolocation({ latitude: 52, longitude: -1, accuracy: 5 });
  await setUpBusiness(app);
  await app.tap('Mileage');
  await app.tap('Add trip');
  await app.type('To', 'Mill Lane');
  await app.tap('Measure with GPS');
  await app.see('GPS on');
  await app.type('Purpose', 'Survey');
  await app.tap('Back');

  await addTrip(app, '3', 'Yard', undefined, 'Save and keep measuring');
  await app.see('Measuring your trip');
  await app.tap('Add trip');
  await expect(app.input('To')).toHaveValue('');
  await app.type('To', 'Quarry');
  await app.tap('Open trip');
  await app.tap('Leave');
  await app.see('Measuring your trip');
  await app.open();
  await app.tap('Open trip');
  await app.tap('Stop');
  await expect(app.input('To')).toHaveValue('Mill Lane');
  await expect(app.input('Purpose')).toHaveValue('Survey');
  await app.type('Date', '2026-03-01');
  await app.type('Distance', '10');
  await app.tap('Save trip');
  await app.see('To claim for 2025/26: £4.50');
  await app.tap('2026/27');
  await app.see('To claim for 2026/27: £1.65');
  await addTrip(app, '10', 'Quarry again', '2026-03-02');
  await app.see('To claim for 2025/26: £9.00');
  await app.tap('Home');
  await app.seeNo('Open trip');
});

test('a refused permission leaves manual entry only', async ({ app }) => {
  await setUpBusiness(app);
  await app.tap('Mileage');
  await app.see('Measure with GPS');
  await app.see('No trips in 2026/27');
  await app.inspect('mileage-empty');
  await app.page.context().grantPermissions([]);
  await app.tap('Measure with GPS');
  await app.see(/^This app is not allowed to use your location/);
  await app.seeNo('Measure with GPS');
  await app.type('Distance', '4');
  await app.tap('Save trip');
  await app.see('To claim for 2026/27: £2.20');
  await app.seeNo('Measure with GPS');
  await app.see('Allow GPS in settings');
});
