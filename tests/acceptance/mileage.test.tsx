import { launch, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { servicesFor } from '@testing/services';

async function enterTrip(distance: string) {
  await tap('Add trip');
  await type('Distance', distance);
}

it.each([
  { today: '2026-03-01', year: '2025/26', rate: '45p', inBand: '£4.50', claim: '£7.00', total: '£4,502.50' },
  { today: '2027-01-06', year: '2026/27', rate: '55p', inBand: '£5.50', claim: '£8.00', total: '£5,502.50' },
])(
  'check 8: a trip that crosses the band claims $claim in $year',
  async ({ today, year, rate, inBand, claim, total }) => {
    await launch(await servicesFor({}, { today }));
    await tap('Mileage');
    await enterTrip('9,990');
    await tap('Save trip');
    await see(/^10 miles left at/);

    await enterTrip('20');
    await see(`10 miles at ${rate}: ${inBand}`);
    await see('10 miles at 25p: £2.50');
    await see(`Claim: ${claim}`);
    await tap('Save trip');
    await see(new RegExp(`10 miles at ${rate} \\+ 10 miles at 25p, ${claim}$`));
    await see(`To claim for ${year}: ${total}`);
  },
);

it('check 9: in euros, mileage rates are empty and editable', async () => {
  await launch(await servicesFor({ currency: 'EUR' }));
  await tap('Mileage');
  await enterTrip('100');
  await see(/^There is no car or van rate for 2027/);
  await tap('Save trip');
  await see('To claim for 2027: €0.00');
  await see('1 trip has no rate, and no claim yet.');

  await tap('Settings');
  await tap(/^Mileage rates/);
  for (const vehicle of ['Car or van', 'Motorcycle', 'Bicycle']) await seeValue(`${vehicle} rate`, '');
  await type('Car or van rate', '0,3');
  await seeValue('Car or van rate', '0.30');
  await tap('Save');
  await tap('Mileage');
  await see('To claim for 2027: €30.00');
  await seeNo(/no rate/i);
});
