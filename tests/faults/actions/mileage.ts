import { changeCurrency } from '@/features/business/changeCurrency';
import { saveLabour } from '@/features/costing/labour';
import { loadLabour } from '@/features/costing/loaders';
import { pullCosts } from '@/features/costing/pull';
import { takeBackDays } from '@/features/costing/workedDays';
import * as mileage from '@/features/mileage/actions';
import * as tracking from '@/features/mileage/tracking';
import { loadTripStart } from '@/features/mileage/tripStart';
import { addLabour } from '@testing/costing';
import { addJob, type TestServices } from '@testing/services';
import { addTrip, addWorkedDays, TO_SITE } from '@testing/trips';

import { firstId, given, type Arrange, type Sample } from './arrange';

const trip = (app: TestServices) => firstId(app, 'trips');
const DAYS = ['2027-01-04', '2027-01-05'];
const tripsOnDays = (app: TestServices, { jobId }: Sample) =>
  mileage.logTrips(app, app.newId(), { ...TO_SITE, jobId, date: app.clock.today(), days: DAYS });

export const MILEAGE: Record<string, Arrange> = {
  'add a backdated trip': (app) => () => addTrip(app, { date: '2026-06-01', distance: '9995' }),
  'log trips on several days': (app, sample) => () => tripsOnDays(app, sample),
  'undo trips on several days': given(tripsOnDays, (app, trips) => mileage.takeBackTrips(app, trips)),
  'log labour and trips on several days': given(
    (app) => addJob(app),
    (app, jobId) => addWorkedDays(app, jobId, DAYS),
  ),
  'undo labour and trips on several days': given(
    async (app) => addWorkedDays(app, await addJob(app), DAYS),
    (app, logged) => takeBackDays(app, logged),
  ),
  'move labour that a draft follows to another job': async (app, { jobId, draftId }) => {
    const id = await addLabour(app, jobId);
    await pullCosts(app, draftId, [id], '0');
    const moved = { ...(await loadLabour(app, id)), jobId: await addJob(app) };
    return () => saveLabour(app, id, moved);
  },
  'repeat a trip': given(trip, (app, id) => mileage.repeatTripToday(app, id)),
  'delete a trip': given(trip, (app, id) => mileage.deleteTrip(app, id)),
  'undo deleting a trip': given(
    async (app) => mileage.deleteTrip(app, await trip(app)),
    (app, gone) => mileage.restoreTrip(app, gone),
  ),
  'save miles already driven': (app) => () => mileage.saveOpeningMiles(app, 2026, '9990'),
  'set own rates': given(
    (app) => changeCurrency(app, 'EUR'),
    (app) =>
      mileage.saveRates(app, 2027, {
        unit: 'km',
        vehicles: { carVan: { rate: '0.3', band: null }, motorcycle: null, bicycle: null },
      }),
  ),
  'start measuring': (app) => () => tracking.startMeasuring(app, null),
  'stop measuring': given(
    (app) => tracking.startMeasuring(app, null),
    (app) => tracking.stopMeasuring(app),
  ),
  'save a trip while measuring': given(
    async (app) => (await tracking.startMeasuring(app, null), loadTripStart(app, { jobId: null })),
    (app, { draft }) => mileage.saveMeasuredTrip(app, app.newId(), { ...draft.details, distance: '4' }),
  ),
  'keep the trip form with a drive': given(
    async (app) => (await tracking.startMeasuring(app, null), loadTripStart(app, { jobId: null })),
    (app, { draft }) => tracking.keepTripDraft(app, draft),
  ),
  'discard a measure': given(
    (app) => tracking.startMeasuring(app, null),
    (app) => tracking.discardMeasure(app),
  ),
};
