import { useNavigation } from '@react-navigation/native';
import { skipToken } from '@reduxjs/toolkit/query/react';
import type { ReactElement } from 'react';
import { useWatch, type Control } from 'react-hook-form';

import { SumLine } from '@/components/Figures';
import { Column } from '@/components/Layout';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { isDay } from '@/domain/common/days';
import { claimsOnDays, combinedClaim, keepsClaim, partAmounts } from '@/domain/mileage/claims';
import type { Claim, ClaimBasis, Trip } from '@/domain/mileage/types';
import { useBusiness } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import { daysOnOffer, daysToSave } from '@/features/common/tickedDays';
import { useJobQuery } from '@/features/jobs/queries';
import { tripSchema, type TripValues } from '@/features/mileage/forms';
import { useClaimBasesQuery } from '@/features/mileage/queries';
import { counted, dotted, formatDay, formatMoney } from '@/lib/common/format';
import { VEHICLE_LABELS } from '@/lib/common/labels';
import { formatPart } from '@/lib/mileage/labels';
import type { Navigation } from '@/navigation/types';

interface Props {
  control: Control<TripValues, unknown, TripValues>;
  saved: Trip | null;
}

interface Preview {
  typed: TripValues;
  bases: ClaimBasis[];
  /** Null until the form holds a trip that could be saved. */
  claim: Claim | null;
}

function usePreview({ control, saved }: Props): Preview {
  const typed = useWatch({ control }) as TripValues;
  const { currentData = [] } = useClaimBasesQuery({
    savedId: saved?.id,
    days: daysOnOffer(typed, useToday()),
  });
  const days = daysToSave(typed);
  const bases = currentData.filter(({ date }) => days.includes(date));
  const trip = tripSchema.safeParse(typed).data;
  if (bases.length === 0 || !trip) return { typed, bases, claim: null };
  const claim = saved && keepsClaim(saved, trip) ? saved : combinedClaim(claimsOnDays(trip, bases));
  return { typed, bases, claim };
}

/** The claim that saving would store, under the inputs that decide it and may be out of sight. */
export function ClaimPreview(props: Props): ReactElement {
  const { currency } = useBusiness();
  const today = useToday();
  const { typed, claim } = usePreview(props);
  const { jobId, date, days } = typed;
  const jobName = useJobQuery(jobId ?? skipToken).currentData?.name;
  const parts = claim?.claimParts.map((part) => formatPart(part, currency)) ?? [];
  const amounts = claim && parts.length > 1 ? partAmounts(claim, currency) : [];
  return (
    <Column gap="xs">
      <Text variant="small" tone="quiet" numberOfLines={3}>
        {dotted(
          VEHICLE_LABELS[typed.vehicle],
          typed.returnTrip && 'There and back',
          days === null ? date !== today && isDay(date) && formatDay(date) : counted(days.length, 'day'),
          parts.length === 1 && parts[0],
          days !== null && jobName,
        )}
      </Text>
      {amounts.map((amount, at) => (
        <SumLine key={at} label={parts[at] ?? ''} value={formatMoney(amount, currency)} />
      ))}
      <SumLine total label="Claim" value={claim ? formatMoney(claim.claimMinor, currency) : '—'} />
    </Column>
  );
}

export function NoRateWarning(props: Props): ReactElement | null {
  const navigation = useNavigation<Navigation>();
  const { typed, bases, claim } = usePreview(props);
  const basis = bases.find(({ tariff }) => tariff.vehicles[typed.vehicle] === null);
  if (!basis || (claim !== null && claim === props.saved)) return null;
  const action = {
    label: 'Set rates',
    onPress: () => navigation.navigate('MileageRates', { year: basis.year }),
  };
  const vehicle = VEHICLE_LABELS[typed.vehicle].toLowerCase();
  return (
    <Notice tone="warning" action={action}>
      {`There is no ${vehicle} rate for ${basis.year}. This trip will claim nothing until you set one.`}
    </Notice>
  );
}
