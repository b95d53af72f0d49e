import { changeCurrency } from '@/features/business/changeCurrency';
import { saveOpeningMiles } from '@/features/mileage/actions';
import { loadMileageYear } from '@/features/mileage/queries';
import { servicesFor } from '@testing/services';
import { addTrip } from '@testing/trips';

import { repriceTripsFrom2027 } from './mileage';

/** Twenty miles across the end of the band, either side of 6 April 2027, as format 1 priced them. */
async function tripsAt25p() {
  const services = await servicesFor();
  for (const year of [2026, 2027]) await saveOpeningMiles(services, year, '9990');
  for (const date of ['2027-04-05', '2027-04-06']) await addTrip(services, { date, distance: '20' });
  await services.connection.exec(
    `UPDATE trips SET claim_minor = 800, claim_parts = replace(claim_parts, '0.35', '0.25')`,
  );
  return services;
}

const CLAIMS = `SELECT claim_minor, claim_parts ->> '$[1].rate' FROM trips ORDER BY date`;

it('prices trips from 6 April 2027 again, and no earlier ones', async () => {
  const services = await tripsAt25p();
  await repriceTripsFrom2027(services.connection);
  expect(await services.connection.query(CLAIMS, [])).toEqual([
    [800, '0.25'],
    [900, '0.35'],
  ]);
  expect((await loadMileageYear(services, 2027)).claimMinor).toBe(900);
});

it('leaves claims alone under another currency', async () => {
  const services = await tripsAt25p();
  await changeCurrency(services, 'JPY');
  await repriceTripsFrom2027(services.connection);
  expect(await services.connection.query(CLAIMS, [])).toEqual([
    [8, '0.25'],
    [8, '0.25'],
  ]);
});
