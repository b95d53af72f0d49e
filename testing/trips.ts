import type { Route, TripDetails } from '@/domain/mileage/types';
import { logDays } from '@/features/costing/workedDays';
import { saveTrip } from '@/features/mileage/actions';
import type { Services } from '@/store/services';

export const TO_SITE: Route = {
  fromText: 'Yard',
  toText: '2 Site Road, Leeds',
  purpose: '',
  distance: '12.5',
  unit: 'mi',
  vehicle: 'carVan',
  returnTrip: true,
};

interface Work {
  formId?: string;
  paidTo?: string | null;
  isWanted?: boolean;
}

/** Eight hours at £25 on each day, with the trip to the site unless that is not wanted. */
export function addWorkedDays(services: Services, jobId: string, days: string[], work: Work = {}) {
  const { formId = services.newId(), paidTo = null, isWanted = true } = work;
  const hours = {
    hours: '8',
    unit: 'hour',
    rateMinor: 2500,
    chargeable: true,
    chargeRateMinor: null,
  } as const;
  const labour = { ...hours, jobId, date: services.clock.today(), days, description: 'Bricklaying', paidTo };
  return logDays(services, formId, labour, { route: TO_SITE, isWanted });
}

/** Ten miles in a van today, unless told otherwise. */
export function addTrip(services: Services, details: Partial<TripDetails> = {}) {
  return saveTrip(services, services.newId(), {
    jobId: null,
    date: services.clock.today(),
    fromText: 'Yard',
    toText: 'Site',
    purpose: '',
    distance: '10',
    unit: 'mi',
    vehicle: 'carVan',
    returnTrip: false,
    ...details,
  });
}
