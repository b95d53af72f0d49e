import Gauge from 'lucide-react-native/icons/gauge';
import Route from 'lucide-react-native/icons/route';
import type { ReactElement } from 'react';

import { IconButton } from '@/components/Button';
import { SectionHeading } from '@/components/Card';
import { PagedList } from '@/components/list/PagedList';
import { Screen } from '@/components/Screen';
import { Loaded } from '@/components/states/Loaded';
import { monthOf } from '@/domain/common/days';
import type { Month } from '@/domain/common/types';
import type { Trip } from '@/domain/mileage/types';
import { useMileageYearQuery, useTripsInfiniteQuery, type MileageYear } from '@/features/mileage/queries';
import { dotted, formatMoney, formatMonth, formatPeriod } from '@/lib/common/format';
import { formatLength } from '@/lib/mileage/labels';
import type { TabProps } from '@/navigation/types';

import { TripRow } from './TripRow';
import { useChosenYear } from './useChosenYear';
import { YearChips } from './YearChips';
import { YearSummary } from './YearSummary';

const monthOfTrip = (trip: Trip): Month => monthOf(trip.date);

export function MileageScreen({ navigation }: TabProps<'Mileage'>): ReactElement {
  const [period, chooseYear] = useChosenYear();
  const summary = useMileageYearQuery(period.year);
  const trips = useTripsInfiniteQuery(period);
  const openRates = (): void => navigation.navigate('MileageRates', { year: period.year });

  return (
    <Screen
      title="Mileage"
      scrolls={false}
      actions={<IconButton icon={Gauge} label="Rates" onPress={openRates} />}
      pinned={summary.data && <YearChips year={summary.data} onChange={chooseYear} />}
    >
      <PagedList
        query={trips}
        header={<Loaded query={summary}>{(year) => <YearSummary year={year} />}</Loaded>}
        groups={{ keyOf: monthOfTrip, render: (month) => <MonthHeading month={month} year={summary.data} /> }}
        render={(trip) => <TripRow trip={trip} />}
        empty={{
          icon: Route,
          title: `No trips in ${formatPeriod(period)}`,
          message: 'Add site visits and runs for materials, and the claim is worked out for you.',
        }}
      />
    </Screen>
  );
}

function MonthHeading({ month, year }: { month: Month; year?: MileageYear }): ReactElement {
  // The only month's totals are the year's, which stand just above.
  const totals = year?.months.length === 1 ? undefined : year?.months.find((each) => each.month === month);
  const amount =
    year &&
    totals &&
    dotted(
      formatLength(totals.length, year.tariff.unit),
      formatMoney(totals.claimMinor, year.tariff.currency),
    );
  return <SectionHeading title={formatMonth(month)} amount={amount} />;
}
