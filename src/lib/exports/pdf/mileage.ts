import { DISTANCE_PLACES } from '@/domain/common/limits';
import type { Currency } from '@/domain/common/types';
import type { Mileage, TripRow } from '@/domain/exports/types';
import { VEHICLES, type DistanceUnit } from '@/domain/mileage/types';
import { counted, dotted, formatNumber } from '@/lib/common/format';
import type { HtmlPart } from '@/lib/common/html';
import { VEHICLE_LABELS } from '@/lib/common/labels';
import { MILEAGE_AMOUNTS } from '@/lib/exports/amounts';
import { DISTANCE_HEADINGS } from '@/lib/exports/labels';
import { formatDistance, formatPart, formatRate, PER_UNIT } from '@/lib/mileage/labels';

import type { Report } from './report';
import { notes } from './sheet';
import { moneyFigures, totalsTable, type Figure } from './tables';

const STEPS_IN_A_UNIT = 10 ** DISTANCE_PLACES;

/** Distances add up as whole thousandths, so that a total is the sum of the printed rows. */
function mileageColumns({ rows, unit }: Mileage, currency: Currency): Figure<TripRow>[] {
  const stepsOf = (row: TripRow): number => Math.round(Number(row.travelled) * STEPS_IN_A_UNIT);
  // Every row shows as many decimals as the finest needs, which keeps the points in line.
  const places = rows.reduce((most, row) => Math.max(most, row.travelled.split('.')[1]?.length ?? 0), 0);
  const format = (steps: number): string => formatNumber((steps / STEPS_IN_A_UNIT).toFixed(places));
  return [
    { heading: DISTANCE_HEADINGS[unit], amount: stepsOf, format },
    ...moneyFigures(MILEAGE_AMOUNTS, rows, currency),
  ];
}

const isPricedElsewhere = ({ pricedIn, claimParts }: TripRow, currency: Currency): boolean =>
  pricedIn !== currency && claimParts.length > 0;

function byVehicle(mileage: Mileage, currency: Currency): HtmlPart {
  const { rows, openingMiles } = mileage;
  const withNoRate = rows.filter((row) => row.claimParts.length === 0).length;
  return [
    totalsTable({
      title: 'By vehicle',
      heading: 'Vehicle',
      counting: 'Trips',
      groups: VEHICLES.map((vehicle) => [
        VEHICLE_LABELS[vehicle],
        rows.filter((row) => row.vehicle === vehicle),
      ]),
      figures: mileageColumns(mileage, currency),
    }),
    notes(
      Number(openingMiles) > 0 &&
        `Not listed or claimed: ${formatDistance(openingMiles, 'mi')} driven earlier in the tax year, which count towards the lower rate.`,
      rows.some((row) => isPricedElsewhere(row, currency)) &&
        `A trip that was priced in another currency counts at face value in ${currency}.`,
      withNoRate > 0 && `No rate is set for ${counted(withNoRate, 'trip')}, so the claim there is 0.`,
      rows.some((row) => row.isApart && row.vehicle === 'bicycle') &&
        "HMRC's bicycle rate is for employees, so the summary shows that claim apart.",
      rows.some((row) => row.isApart && row.vehicle === 'carVan') &&
        'Fuel and van costs are claimed instead, so the summary shows the car or van claim apart.',
    ),
  ];
}

function describe(trip: TripRow, unit: DistanceUnit): [string, string] {
  const { fromText, toText, returnTrip } = trip;
  const route = fromText && toText ? `${fromText} to ${toText}` : toText || (fromText && `From ${fromText}`);
  const entered = formatDistance(trip.distance, trip.unit);
  const asEntered = returnTrip ? `Return, ${entered} each way` : trip.unit !== unit && entered;
  return [dotted(route), dotted(asEntered, trip.purpose, trip.jobName, trip.clientName)];
}

/** In the currency whose rates priced it. */
function ratesOf({ claimParts, pricedIn: currency }: TripRow): string {
  const [first, second] = claimParts;
  if (!first) return 'No rate set';
  if (!second) return `${formatRate(first.rate, currency)} ${PER_UNIT[first.unit]}`;
  return claimParts.map((part) => formatPart(part, currency)).join('\n');
}

export function mileageReport(mileage: Mileage, currency: Currency): Report<TripRow> {
  return {
    title: 'Mileage',
    counting: 'Trips',
    rows: mileage.rows,
    details: [
      { heading: 'Trip and job', cell: (row) => describe(row, mileage.unit) },
      { heading: 'Vehicle', widthMm: 20, cell: (row) => [VEHICLE_LABELS[row.vehicle]] },
      {
        heading: 'Rate',
        widthMm: 30,
        cell: (row) => [ratesOf(row), isPricedElsewhere(row, currency) ? `Priced in ${row.pricedIn}` : ''],
      },
    ],
    figures: mileageColumns(mileage, currency),
    breakdown: byVehicle(mileage, currency),
  };
}
