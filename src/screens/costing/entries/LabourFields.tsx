import { skipToken } from '@reduxjs/toolkit/query/react';
import type { ReactElement } from 'react';
import { useController, useWatch, type UseFormReturn } from 'react-hook-form';

import { Chips, optionsFrom } from '@/components/Chips';
import { MoreFields } from '@/components/form/MoreFields';
import { AmountField, NumberField } from '@/components/form/NumberField';
import { SwitchField } from '@/components/form/SwitchField';
import { TextField } from '@/components/form/TextField';
import { Pair } from '@/components/Pair';
import { readDistance } from '@/domain/common/typed';
import { useBusiness } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import { daysOnOffer } from '@/features/common/tickedDays';
import type { LabourForm, LabourValues } from '@/features/costing/forms';
import { useDaysWorkedQuery } from '@/features/costing/queries';
import type { TripWithLabour } from '@/features/costing/useTripWithLabour';
import { DaysField } from '@/screens/common/DaysField';

import { TimeField } from './TimeField';

const UNITS = optionsFrom({ hour: 'By the hour', day: 'By the day' });

interface Props {
  form: UseFormReturn<LabourForm, unknown, LabourValues>;
  isNew: boolean;
  trip: TripWithLabour | null;
}

/** A day is marked for the same person only, as a labourer's week is logged beside the builder's own. */
function LabourDays({ form: { control }, isNew }: Omit<Props, 'trip'>): ReactElement {
  const today = useToday();
  const [jobId, date, days, isWages, paidTo] = useWatch({
    control,
    name: ['jobId', 'date', 'days', 'isWages', 'paidTo'],
  });
  const { currentData: worked = [] } = useDaysWorkedQuery(
    isNew && jobId !== null ? { jobId, days: daysOnOffer({ date, days }, today) } : skipToken,
  );
  const who = isWages ? paidTo.trim().toLowerCase() : undefined;
  const marked = {
    days: worked.filter((row) => row.paidTo?.toLowerCase() === who).map(({ date }) => date),
    meaning: `already has ${isWages ? 'their' : 'your'} labour`,
  };
  return (
    <DaysField control={control} dateName="date" daysName="days" allowsSeveral={isNew} marked={marked} />
  );
}

export function LabourFields({ form, isNew, trip }: Props): ReactElement {
  const { control } = form;
  const { currency } = useBusiness();
  const { value: unit, onChange: setUnit } = useController({ control, name: 'unit' }).field;
  const isWages = useWatch({ control, name: 'isWages' });
  return (
    <>
      <Chips label="Counted" options={UNITS} value={unit} onChange={setUnit} />
      <Pair>
        <TimeField form={form} autoFocus={isNew} />
        <AmountField control={control} name="rateMinor" label={`Cost per ${unit}`} currency={currency} />
      </Pair>
      <LabourDays form={form} isNew={isNew} />
      {trip?.isFirst && (
        <NumberField
          control={control}
          name="siteDistance"
          label="Distance to the site"
          hint="One way, to log a return trip for each day. Leave it empty for none."
          read={readDistance}
          suffix={trip.route.unit}
        />
      )}
      <TextField control={control} name="description" label="Description" placeholder="Such as Bricklaying" />
      <SwitchField
        control={control}
        name="chargeable"
        label="Chargeable"
        hint="Offered when you add this job’s costs to a quote or invoice."
      />
      <MoreFields
        control={control}
        unused={{ isWages: false, chargeRateMinor: '' }}
        hint="Wages, rate to charge"
      >
        <SwitchField
          control={control}
          name="isWages"
          label="Paid to someone"
          hint="It goes in your exports as Wages. Your own time does not."
        />
        {isWages && <TextField control={control} name="paidTo" label="Paid to" autoCapitalize="words" />}
        <AmountField
          control={control}
          name="chargeRateMinor"
          label={`Charge per ${unit}`}
          hint="What the client pays, in place of the cost and your mark-up."
          currency={currency}
        />
      </MoreFields>
    </>
  );
}
