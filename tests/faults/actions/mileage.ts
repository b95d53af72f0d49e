import { changeCurrency } from '@/features/business/changeCurrency';
import * as mileage from '@/features/mileage/actions';
import * as tracking from '@/features/mileage/tracking';
import { loadTripStart } from '@/features/mileage/tripStart';
import type { TestServices } from '@testing/services';
import { addTrip } from '@testing/trips';

import { firstId, given, type Arrange } from './arrange';

const trip = (app: TestServices) => firstId(app, 'trips');

export const MILEAGE: Record<string, Arrange> = {
  'add a backdated trip': (app) => () => addTrip(app, { date: '2026-06-01', distance: '9995' }),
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
