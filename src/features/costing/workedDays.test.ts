import { daysAfter } from '@/domain/common/days';
import { lastWeekAndThis } from '@/domain/common/weeks';
import { likelyTimeEachDay } from '@/domain/costing/hours';
import { claimsOnDays } from '@/domain/mileage/claims';
import { setJobStatus } from '@/features/jobs/actions';
import { deleteTrip, saveOpeningMiles } from '@/features/mileage/actions';
import { loadTripOffer } from '@/features/mileage/tripOffer';
import { allRows } from '@testing/backup';
import { figuresFor } from '@testing/costing';
import { addJob, servicesFor } from '@testing/services';
import { addTrip, addWorkedDays, TO_SITE } from '@testing/trips';

import { deleteLabour } from './labour';
import { takeBackDays } from './workedDays';

const weekFrom = (monday: string) => [0, 1, 2, 3, 4].map((at) => daysAfter(monday, at));
const WEEK = weekFrom('2027-01-04');

async function aJob(today = '2027-01-10') {
  const services = await servicesFor({}, { today });
  const jobId = await addJob(services);
  const offer = (days = WEEK) => loadTripOffer(services, { jobId, days });
  const status = () => services.records.read(async ({ jobs }) => (await jobs.find(jobId))?.status);
  return { services, jobId, offer, status };
}

it.each([
  ['2027-01-04', '2026-12-28', '2027-01-10'],
  ['2027-01-10', '2026-12-28', '2027-01-10'],
  ['2027-03-29', '2027-03-22', '2027-04-04'],
])('on %s, offers the days from %s to %s', (today, first, last) => {
  const days = lastWeekAndThis(today).flat();
  expect([days[0], days[13], new Set(days).size]).toEqual([first, last, 14]);
});

it('logs a week in one save, and one undo puts back every row, later claims too', async () => {
  const { services, jobId, status } = await aJob();
  await saveOpeningMiles(services, 2026, '9900');
  const later = await addTrip(services, { date: '2027-01-09' });
  const before = await allRows(services);
  const saved = jest.fn();
  services.records.onChange(saved);

  const logged = await addWorkedDays(services, jobId, WEEK);
  expect(saved).toHaveBeenCalledTimes(1);
  expect((await figuresFor(services, jobId)).sections.labour.count).toBe(5);
  expect(logged.trips.map(({ claimMinor }) => claimMinor)).toEqual([1375, 1375, 1375, 1375, 625]);
  expect((await services.records.read(({ trips }) => trips.find(later.id)))?.claimMinor).toBe(250);
  expect(await status()).toBe('active');

  await takeBackDays(services, logged);
  const inAnyOrder = (tables: Record<string, unknown[]>) =>
    Object.values(tables).map((rows) => rows.map(String).sort());
  expect(inAnyOrder(await allRows(services))).toEqual(inAnyOrder(before));
});

it('claims what the form showed, across the end of the band and 6 April', async () => {
  const { services, jobId, offer } = await aJob('2026-04-12');
  await saveOpeningMiles(services, 2025, '9965');
  const days = ['2026-04-01', '2026-04-02', '2026-04-05', '2026-04-06', '2026-04-07'];
  const shown = claimsOnDays(TO_SITE, (await offer(days))!.bases);
  const { trips } = await addWorkedDays(services, jobId, [...days].reverse());
  expect(trips.map(({ claimMinor }) => claimMinor)).toEqual([1125, 825, 625, 1375, 1375]);
  expect(trips).toMatchObject(shown);
});

it('logs no trip on a day that has one on the job, on a day to come, or with wages', async () => {
  const { services, jobId } = await aJob('2027-01-06');
  await addTrip(services, { jobId, date: WEEK[0] });
  await addTrip(services, { jobId: await addJob(services), date: WEEK[1] });
  expect((await addWorkedDays(services, jobId, WEEK, { paidTo: 'Labourer' })).trips).toEqual([]);
  const { labourIds, trips } = await addWorkedDays(services, jobId, WEEK);
  expect([labourIds.length, trips.map(({ date }) => date)]).toEqual([5, [WEEK[1], WEEK[2]]]);
});

it('stores a form that is saved twice once, and undoes what is left of it', async () => {
  const { services, jobId, status } = await aJob();
  const logged = await addWorkedDays(services, jobId, WEEK, { formId: 'form' });
  await addWorkedDays(services, jobId, WEEK, { formId: 'form' });
  const counts = async () => {
    const rows = await allRows(services);
    return [rows.labour_entries?.length, rows.trips?.length];
  };
  expect(await counts()).toEqual([5, 5]);

  await deleteLabour(services, logged.labourIds[1]!);
  await deleteTrip(services, logged.trips[2]!.id);
  await setJobStatus(services, jobId, 'complete');
  await takeBackDays(services, logged);
  expect([await counts(), await status()]).toEqual([[0, 0], 'complete']);
});

it('offers the job’s most repeated trip, and remembers the answer for that job', async () => {
  const { services, jobId, offer } = await aJob();
  expect(await offer(['2027-01-10'])).toBeNull();
  expect((await offer())?.route).toMatchObject({ toText: TO_SITE.toText, distance: '', returnTrip: true });

  await addTrip(services, { ...TO_SITE, jobId, date: '2026-12-01' });
  await addTrip(services, { jobId, date: '2026-12-02', toText: 'Merchant' });
  expect(await offer()).toMatchObject({ route: TO_SITE, wasWanted: false });
  await addTrip(services, { jobId, date: '2026-12-03', toText: 'Merchant' });
  expect((await offer())?.route.toText).toBe('Merchant');

  await addWorkedDays(services, jobId, WEEK.slice(0, 2));
  expect(await offer()).toMatchObject({ route: TO_SITE, wasWanted: true });
  expect((await loadTripOffer(services, { jobId: await addJob(services), days: WEEK }))?.wasWanted).toBe(
    false,
  );
  expect((await addWorkedDays(services, jobId, WEEK.slice(2), { isWanted: false })).trips).toEqual([]);
  expect((await offer())?.wasWanted).toBe(false);
});

it.each([
  ['40', 'hour', 5, '8'],
  ['16', 'hour', 2, '8'],
  ['12', 'hour', 5, null],
  ['40', 'hour', 1, null],
  ['750', 'hour', 5, null],
  ['5', 'day', 5, '1'],
  ['1.5', 'day', 5, null],
] as const)('takes %s %ss over %i days to mean %s for each', (time, unit, days, likely) => {
  expect(likelyTimeEachDay(time, unit, days)).toBe(likely);
});
