import { addJob, servicesFor, type TestServices } from '@testing/services';
import { addTrip } from '@testing/trips';
import { eq } from 'drizzle-orm';
import fc from 'fast-check';

import { jobs } from '@/data/jobs/tables';
import { daysAfter } from '@/domain/common/days';
import { sumOf } from '@/domain/common/money';
import { claimFor, claimsOnDays } from '@/domain/mileage/claims';
import { tripLength } from '@/domain/mileage/distance';
import { VEHICLES, type Rates, type Trip } from '@/domain/mileage/types';
import { changeCurrency } from '@/features/business/changeCurrency';

import {
  deleteTrip,
  logTrips,
  repeatTripToday,
  restoreTrip,
  saveOpeningMiles,
  saveRates,
  saveTrip,
  takeBackTrips,
} from './actions';
import { repriceTrips } from './pricing';
import { listTrips, loadClaimBases, loadMileageYear } from './queries';

const ALWAYS = { from: '2020-01-01', to: '2030-12-31' };

const saved = async (services: TestServices) =>
  (await listTrips(services, ALWAYS, { offset: 0, limit: 99 })).reverse();
const claims = async (services: TestServices) => (await saved(services)).map((trip) => trip.claimMinor);

const perKm = (rate: string): Rates => ({
  unit: 'km',
  vehicles: { carVan: { rate, band: null }, motorcycle: null, bicycle: null },
});

describe('the band', () => {
  test('corrects later claims when an earlier trip is added, changed, deleted and brought back', async () => {
    const services = await servicesFor();
    await addTrip(services, { date: '2026-12-01', distance: '20' });
    const earlier = await addTrip(services, { date: '2026-06-01', distance: '9990' });
    expect(await claims(services)).toEqual([549_450, 800]);

    await saveTrip(services, earlier.id, { ...earlier, date: '2026-04-05' });
    expect(await claims(services)).toEqual([449_550, 1100]);

    await saveTrip(services, earlier.id, { ...earlier, distance: '5000', returnTrip: true });
    const deleted = await deleteTrip(services, earlier.id);
    expect(await claims(services)).toEqual([1100]);

    await restoreTrip(services, deleted);
    await restoreTrip(services, deleted);
    expect(await claims(services)).toEqual([550_000, 500]);
  });

  test('is filled by the miles already driven, in that tax year alone', async () => {
    const services = await servicesFor();
    await addTrip(services, { date: '2026-03-01', distance: '20' });
    await addTrip(services, { distance: '20' });
    await saveOpeningMiles(services, 2026, '9990');
    expect(await claims(services)).toEqual([900, 800]);
    expect(await loadMileageYear(services, 2026)).toMatchObject({ claimMinor: 800, trips: 1 });
  });

  const journey = fc.record({
    distance: fc
      .oneof(fc.integer({ min: 1, max: 6000 }), fc.constantFrom(0.001, 12.345, 2500, 5000))
      .map(String),
    unit: fc.constantFrom('mi', 'km'),
    vehicle: fc.constantFrom('carVan', 'carVan', ...VEHICLES),
    returnTrip: fc.boolean(),
  });
  // Five of these days are in one tax year, and the rest in the next.
  const dayNo = (number: number) => daysAfter('2026-04-01', number);

  test('gives the same claims in whatever order trips on different days are entered, edited or deleted', async () => {
    const history = fc.record({
      draft: journey,
      draftDay: fc.nat(14),
      final: journey,
      deleted: fc.boolean(),
      turns: fc.tuple(fc.nat(99), fc.nat(99)),
    });
    await fc.assert(
      fc.asyncProperty(fc.array(history, { maxLength: 14, size: 'max' }), async (histories) => {
        const [muddled, inOrder] = [await servicesFor(), await servicesFor()];
        const steps = histories.flatMap(({ draft, draftDay, final, deleted, turns: [first, wait] }, day) => {
          let trip: Trip;
          const enter = async () => (trip = await addTrip(muddled, { ...draft, date: dayNo(draftDay) }));
          const finish = () =>
            deleted
              ? deleteTrip(muddled, trip.id)
              : saveTrip(muddled, trip.id, { ...trip, ...final, date: dayNo(day) });
          return [
            { turn: first, run: enter },
            { turn: first + wait + 1, run: finish },
          ];
        });
        for (const { run } of steps.sort((a, b) => a.turn - b.turn)) await run();
        for (const [day, { final, deleted }] of histories.entries()) {
          if (!deleted) await addTrip(inOrder, { ...final, date: dayNo(day) });
        }
        const priced = async (services: TestServices) =>
          (await saved(services)).map(({ claimMinor, claimParts }) => ({ claimMinor, claimParts }));
        expect(await priced(muddled)).toEqual(await priced(inOrder));
      }),
      { numRuns: 40 },
    );
  });

  test('saves several days as the form showed them, as one by one would, and undoes them', async () => {
    const ticks = fc.uniqueArray(fc.integer({ min: 3, max: 8 }).map(dayNo), { minLength: 1 });
    await fc.assert(
      fc.asyncProperty(fc.array(fc.tuple(ticks, journey), { minLength: 2, maxLength: 4 }), async (saves) => {
        const [together, singly] = [await servicesFor(), await servicesFor()];
        for (const [ticked, typed] of saves) {
          const days = [...ticked].sort();
          const details = { ...typed, jobId: null, fromText: '', toText: '', purpose: '' };
          const log = () => logTrips(together, together.newId(), { ...details, date: '', days: ticked });
          const before = await saved(together);
          await takeBackTrips(together, await log());
          expect(await saved(together)).toEqual(before);

          const shown = claimsOnDays(typed, await loadClaimBases(together, { days }));
          expect(await log()).toMatchObject(shown);
          for (const date of days) await addTrip(singly, { ...details, date });
          expect(await claims(together)).toEqual(await claims(singly));
        }
      }),
      { numRuns: 15 },
    );
  });

  test('saves the claim that the form showed, and that pricing the whole year would give', async () => {
    const change = fc.record({ trip: fc.nat(7), day: fc.integer({ min: 3, max: 8 }), journey });
    await fc.assert(
      fc.asyncProperty(fc.array(change, { maxLength: 20, size: 'max' }), async (changes) => {
        const services = await servicesFor();
        for (const { trip, day, journey: typed } of changes) {
          const [tripId, date] = [`trip ${trip}`, dayNo(day)];
          const { tariff, before } = (await loadClaimBases(services, { savedId: tripId, days: [date] }))[0]!;
          const details = { ...typed, date, jobId: null, fromText: '', toText: '', purpose: '' };
          expect(await saveTrip(services, tripId, details)).toMatchObject(
            claimFor(typed, tariff, before[typed.vehicle]),
          );
        }
        const stepByStep = await saved(services);
        const years = [await loadMileageYear(services, 2025), await loadMileageYear(services, 2026)];
        expect(sumOf(years, (year) => year.trips)).toBe(stepByStep.length);
        expect(sumOf(years, (year) => year.length)).toBe(sumOf(stepByStep, tripLength));
        expect(sumOf(years, (year) => year.claimMinor)).toBe(sumOf(stepByStep, (trip) => trip.claimMinor));
        await services.records.write((repos) => repriceTrips(repos, ALWAYS));
        expect(await saved(services)).toEqual(stepByStep);
      }),
      { numRuns: 30 },
    );
  });
});

describe("the builder's own rates", () => {
  test("price that year's trips, carry forward until changed, and leave earlier years alone", async () => {
    const services = await servicesFor({ currency: 'EUR' });
    for (const year of [2024, 2025, 2026, 2027])
      await addTrip(services, { date: `${year}-01-01`, unit: 'km' });
    expect(await loadMileageYear(services, 2027)).toMatchObject({ claimMinor: 0, tripsWithoutRate: 1 });
    await saveRates(services, 2027, perKm('0.4'));
    await saveRates(services, 2025, perKm('0.3'));
    expect(await claims(services)).toEqual([0, 300, 300, 400]);
  });

  test('cannot be set in pounds', async () => {
    await expect(saveRates(await servicesFor(), 2027, perKm('0.4'))).rejects.toThrow('HMRC');
  });
});

describe('after a change of currency', () => {
  test("the year's total keeps its face value, and still follows its trips", async () => {
    const services = await servicesFor();
    const first = await addTrip(services);
    await addTrip(services, { distance: '20' });
    await changeCurrency(services, 'BHD');
    await deleteTrip(services, first.id);
    expect(await loadMileageYear(services, 2027)).toMatchObject({ claimMinor: 11_000, trips: 1 });
  });

  test("saved trips keep their claims until that year's rates are set", async () => {
    const services = await servicesFor();
    const first = await addTrip(services, { date: '2026-12-01' });
    const second = await addTrip(services, { date: '2027-01-02' });
    await addTrip(services, { date: '2027-01-03', vehicle: 'bicycle' });
    await changeCurrency(services, 'EUR');

    await deleteTrip(services, (await addTrip(services, { date: '2027-01-01' })).id);
    await restoreTrip(services, await deleteTrip(services, second.id));
    await saveTrip(services, first.id, { ...first, purpose: 'Survey' });
    expect(await claims(services)).toEqual([550, 550, 200]);

    await saveRates(services, 2027, perKm('1'));
    expect(await claims(services)).toEqual([550, 1609, 200]);
    await saveRates(services, 2026, perKm('0.5'));
    expect(await claims(services)).toEqual([805, 1609, 200]);
  });

  test("to pounds, they fill the band and take HMRC's rates", async () => {
    const services = await servicesFor({ currency: 'EUR' });
    await saveRates(services, 2027, perKm('0.3'));
    await addTrip(services, { date: '2026-12-01', distance: '9990' });
    await addTrip(services, { date: '2027-01-02', unit: 'km' });
    await changeCurrency(services, 'GBP');
    await addTrip(services, { date: '2026-12-02', distance: '20' });
    expect(await claims(services)).toEqual([549_450, 800, 155]);
  });
});

test("a repeated trip is a new one at today's rate", async () => {
  const services = await servicesFor();
  const past = await addTrip(services, {
    date: '2026-03-01',
    jobId: await addJob(services),
    returnTrip: true,
  });
  await repeatTripToday(services, past.id);
  expect(await saved(services)).toMatchObject([
    { id: past.id, claimMinor: 900 },
    { date: '2027-01-06', jobName: 'Kitchen extension', returnTrip: true, claimMinor: 1100 },
  ]);
});

test('a deleted trip comes back after its job has gone and its number is taken', async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  const deleted = await deleteTrip(services, (await addTrip(services, { jobId })).id);
  await services.db.delete(jobs).where(eq(jobs.id, jobId));
  await addTrip(services, { distance: '1' });
  await restoreTrip(services, deleted);
  expect(await saved(services)).toMatchObject([{ distance: '1' }, { id: deleted.id, jobId: null }]);
});

test('a year is totalled by month, with the years around it to choose from', async () => {
  const services = await servicesFor();
  for (const date of ['2024-05-01', '2026-04-05', '2026-04-06', '2026-04-30', '2027-04-05'])
    await addTrip(services, { date });
  const year = await loadMileageYear(services, 2026);
  expect(year.periods.map((period) => period.year)).toEqual([2026, 2025, 2024]);
  expect(year.months).toMatchObject([
    { month: '2026-04', trips: 2, claimMinor: 1100 },
    { month: '2027-04', trips: 1, claimMinor: 550 },
  ]);
});
