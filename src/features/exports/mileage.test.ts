import { periodOf } from '@/domain/common/periods';
import { changeCurrency } from '@/features/business/changeCurrency';
import { saveOpeningMiles, saveRates } from '@/features/mileage/actions';
import { exportedPage, exportedRows, TAX_2025 } from '@testing/exports';
import { addJob, servicesFor } from '@testing/services';
import { addTrip } from '@testing/trips';

const CALENDAR_2027 = periodOf('calendar', 2027);

test('a trip that crosses the band is one row with both rates', async () => {
  const services = await servicesFor();
  await saveOpeningMiles(services, 2025, '9990');
  const jobId = await addJob(services);
  await addTrip(services, {
    jobId,
    date: '2026-04-05',
    distance: '10',
    returnTrip: true,
    purpose: 'Measure up',
  });
  await addTrip(services, { date: '2026-04-06' });

  expect(await exportedRows(services, 'mileage', TAX_2025)).toEqual([
    {
      Date: '2026-04-05',
      From: 'Yard',
      To: 'Site',
      Purpose: 'Measure up',
      Job: 'Kitchen extension',
      Client: 'Example Client',
      Vehicle: 'Car or van',
      'Entered as': '10 mi each way',
      Miles: '20',
      Rate: '0.45',
      'Rate per': 'mi',
      'Distance at second rate': '10',
      'Second rate': '0.25',
      Claim: '7.00',
      Currency: 'GBP',
      Box: '20',
      'MTD field': 'carVanTravelExpenses',
      'Counted as expense': '7.00',
      'Shown apart': '0.00',
      'Priced in': 'GBP',
    },
  ]);
  expect(await exportedRows(services, 'mileage')).toMatchObject([
    { Rate: '0.55', 'Second rate': '', Claim: '5.50' },
  ]);

  const { words } = await exportedPage(services, 'mileage', TAX_2025);
  expect(words).toContain('10 miles at 45p 10 miles at 25p 20 £7.00');
  expect(words).toContain('9,990 miles driven earlier');
});

test('under GBP, kilometres become miles, and each vehicle has its own total', async () => {
  const services = await servicesFor();
  await addTrip(services, { distance: '100', unit: 'km' });
  await addTrip(services, { distance: '0.1' });
  await addTrip(services, { distance: '0.2' });
  await addTrip(services, { vehicle: 'motorcycle' });
  await addTrip(services, { vehicle: 'bicycle', returnTrip: true });

  const [first] = await exportedRows(services, 'mileage');
  expect(first).toMatchObject({ 'Entered as': '100 km one way', Miles: '62.137', Claim: '34.18' });
  expect((await exportedPage(services, 'mileage')).words).toContain(
    'Car or van 3 62.437 £34.35 Motorcycle 1 10.000 £2.40 Bicycle 1 20.000 £4.00 Total 5 92.437 £40.75',
  );
});

test("elsewhere, the builder's own unit and rates are used, and a trip with no rate says so", async () => {
  const services = await servicesFor({ currency: 'EUR' });
  const vehicles = { carVan: { rate: '0.725', band: null }, motorcycle: null, bicycle: null };
  await saveRates(services, 2027, { unit: 'km', vehicles });
  await addTrip(services, { distance: '100', unit: 'km' });
  await addTrip(services, { distance: '5', unit: 'km', vehicle: 'bicycle' });

  expect(await exportedRows(services, 'mileage', CALENDAR_2027)).toMatchObject([
    { Kilometres: '100', Rate: '0.725', 'Rate per': 'km', Claim: '72.50' },
    { Kilometres: '5', Rate: '', Claim: '0.00' },
  ]);
  const { words } = await exportedPage(services, 'mileage', CALENDAR_2027);
  expect(words).toContain('No rate is set for 1 trip');
  expect(words).not.toContain('HMRC');
});

test('a trip from before a change of currency keeps its claim and its rate per mile', async () => {
  const services = await servicesFor();
  await addTrip(services);
  await changeCurrency(services, 'EUR');
  expect(await exportedRows(services, 'mileage', CALENDAR_2027)).toMatchObject([
    { Kilometres: '16.093', Rate: '0.55', 'Rate per': 'mi', Claim: '5.50', Currency: 'EUR' },
  ]);
  expect((await exportedPage(services, 'mileage', CALENDAR_2027)).words).toContain(
    '55p a mile Priced in GBP',
  );
  expect((await exportedPage(services, 'summary', CALENDAR_2027)).words).toContain('were in GBP');
});
