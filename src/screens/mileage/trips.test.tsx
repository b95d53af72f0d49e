import { countTaps, doubleTap, launch, pick, pickDay, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { addJob, servicesFor, type TestServices } from '@testing/services';
import { addTrip } from '@testing/trips';

async function openMileage(services: TestServices) {
  await launch(services);
  await tap('Mileage');
}

it('saves every field once, after saying what is wrong with a distance', async () => {
  const services = await servicesFor();
  await openMileage(services);
  await see('No trips in 2026/27');
  await tap('Add trip');
  await tap('Save trip');
  await see('Enter the distance.');
  await type('Distance', 'far');
  await see('Enter a number, like 12.5.');
  await type('Distance', '100001');
  await see('A trip can be at most 100,000 miles.');

  await type('Distance', '50,0');
  await tap('Km');
  await tap('Return trip');
  await see('Claim: £34.18');
  await pick('Vehicle', 'motorcycle');
  await see('Claim: £14.91');
  await type('From', 'Yard');
  await type('To', 'Mill Lane');
  await type('Purpose', 'Survey');
  await pickDay('Date', '2026-12-24');
  await doubleTap('Save trip');
  await see('Mill Lane, 24 Dec · 50 km each way · Survey, £14.91');
  await see('62.1 miles · 1 trip');
});

it("fills in a job's site and the last distance to it, and keeps what was typed", async () => {
  const services = await servicesFor();
  const jobId = await addJob(services, { siteAddress: '2 Site Road\nLeeds' });
  await addJob(services, { name: 'Loft', siteAddress: '9 High Street' });
  await addTrip(services, { jobId, date: '2027-01-04', toText: '2 Site Road, Leeds', distance: '12.5' });
  await addTrip(services, { jobId, date: '2027-01-05', toText: 'Merchant', distance: '3' });
  await openMileage(services);
  await tap('Add trip');
  await tap(/^Job: /);
  await tap(/^Kitchen extension/);
  await seeValue('To', '2 Site Road, Leeds');
  await seeValue('From', 'Yard');
  await seeValue('Distance', '12.5');

  await tap(/^Job: /);
  await tap(/^Loft/);
  await seeValue('To', '9 High Street');
  await seeValue('Distance', '');

  await type('Distance', '7');
  await tap(/^Job: /);
  await tap(/^Kitchen extension/);
  await seeValue('To', '2 Site Road, Leeds');
  await seeValue('Distance', '7');
});

it.each([
  ['2 Site Road, Leeds', '9 High Street'],
  ['Merchant', 'Merchant'],
])('moves a saved trip to %s to another job, where it is a trip to %s', async (toText, afterwards) => {
  const services = await servicesFor();
  await addTrip(services, { jobId: await addJob(services), toText });
  await addJob(services, { name: 'Loft', siteAddress: '9 High Street' });
  await openMileage(services);
  await tap(new RegExp(`^${toText}, `));
  await tap('Job: Kitchen extension');
  await tap('No job');
  await tap('Job: No job');
  await tap(/^Loft/);
  await seeValue('To', afterwards);
  await tap('Save trip');
  await see(`${afterwards}, 6 Jan · 10 miles · Loft, £5.50`);
});

it('asks about a date a century back, and shows the year that a trip went into', async () => {
  await openMileage(await servicesFor());
  await tap('Add trip');
  await type('Distance', '10');
  await pickDay('Date', '1926-03-01');
  await tap('Save trip');
  await tap('Use 1 Mar 2026');
  await see('To claim for 2025/26: £4.50');
});

it("opens from a job, and counts in that job's costs", async () => {
  const services = await servicesFor();
  await addJob(services);
  await launch(services);
  await tap('Jobs');
  await tap(/^Kitchen extension, /);
  await tap('Add trip');
  await seeValue('To', '2 Site Road, Leeds');
  await type('Distance', '100');
  await tap('Save trip');
  await see('Costs: £55.00');
});

it("repeats last year's trip today in two taps, at this year's rate", async () => {
  const services = await servicesFor();
  await addTrip(services, { date: '2026-03-01' });
  await openMileage(services);
  await tap('2025/26');
  await see('To claim for 2025/26: £4.50');
  const taps = await countTaps(async () => {
    await tap('Options for Site');
    await tap('Repeat today');
    await see('Trip added for today, in 2026/27');
  });
  expect(taps).toBe(2);
  await tap('2026/27');
  await see('Site, 6 Jan · 10 miles, £5.50');
});

it('corrects a later claim when a trip is edited, deleted and brought back', async () => {
  const services = await servicesFor();
  await addTrip(services, { date: '2026-06-01', toText: 'Far', distance: '9000' });
  await addTrip(services, { distance: '20' });
  await openMileage(services);
  await tap(/^Far, /);
  await type('Distance', '10000');
  await see('Claim: £5,500.00');
  await tap('Save trip');
  await see('Site, 6 Jan · 20 miles, £5.00');
  await see('The rest of the year is at 25p a mile');

  await tap(/^Far, /);
  await tap('Delete trip');
  await see('Site, 6 Jan · 20 miles, £11.00');
  await tap('Undo');
  await see('Site, 6 Jan · 20 miles, £5.00');
});

it("shows HMRC's rates, and takes the miles already driven", async () => {
  const services = await servicesFor();
  await addTrip(services, { distance: '20' });
  await openMileage(services);
  await tap('Rates');
  await see('Car or van, first 10,000 miles: 55p');
  await see('Bicycle: 20p');
  await type('Miles already driven', '9,990');
  await tap('Save');
  await see('To claim for 2026/27: £8.00');
  await see('First 10,000 miles used');
});

it('sets a rate with a band from the trip form, and comes back to what was typed', async () => {
  await openMileage(await servicesFor({ currency: 'USD' }));
  await tap('Add trip');
  await type('Distance', '120');
  await tap('Set rates');
  await type('Car or van rate', '$0.725');
  await see('100 miles comes to $72.50');
  await tap('Car or van rate changes after a distance');
  await tap('Save');
  await see('Enter a number, like 0.30.');
  await type('Car or van distance in a year at the first rate', '100');
  await type('Car or van rate after that', '.5');
  await tap('Save');
  await see('20 miles at $0.50: $10.00');
  await see('Claim: $82.50');
  await seeNo(/^There is no/);
});
