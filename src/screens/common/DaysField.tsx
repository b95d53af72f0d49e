import CalendarRange from 'lucide-react-native/icons/calendar-range';
import type { ReactElement } from 'react';
import {
  useController,
  useWatch,
  type Control,
  type FieldPathByValue,
  type FieldValues,
} from 'react-hook-form';
import { Keyboard, StyleSheet, View } from 'react-native';

import { Button } from '@/components/Button';
import { DayField } from '@/components/form/DayField';
import { Column } from '@/components/Layout';
import { Text } from '@/components/Text';
import { useWindowSize } from '@/components/windowSize';
import type { Day } from '@/domain/common/types';
import { lastWeekAndThis } from '@/domain/common/weeks';
import { useToday } from '@/features/common/hooks';
import { space } from '@/theme/metrics';

import { WeekTicks } from './WeekTicks';

const NARROWEST_DATE = 150;

interface Props<Typed extends FieldValues> {
  control: Control<Typed, unknown, unknown>;
  dateName: FieldPathByValue<Typed, Day>;
  daysName: FieldPathByValue<Typed, Day[] | null>;
  /** False leaves only the date. */
  allowsSeveral: boolean;
  /** Days that have such a row already, and the words for that, such as "already has a trip". */
  marked: { days: readonly Day[]; meaning: string };
}

/** A date, or any days of this week and last. */
export function DaysField<Typed extends FieldValues>(props: Props<Typed>): ReactElement {
  const { control, dateName, daysName, allowsSeveral, marked } = props;
  const today = useToday();
  const { fontScale } = useWindowSize();
  const { field, fieldState } = useController({ control, name: daysName });
  const date: Day = useWatch({ control, name: dateName });
  const ticked: Day[] | null = field.value;

  function showWeeks(): void {
    Keyboard.dismiss();
    field.onChange([]);
  }

  if (ticked === null) {
    return (
      <View style={styles.row}>
        <View style={[styles.date, { flexBasis: NARROWEST_DATE * fontScale }]}>
          <DayField control={control} name={dateName} label="Date" />
        </View>
        {allowsSeveral && (
          <Button look="tinted" icon={CalendarRange} label="Several days" onPress={showWeeks} />
        )}
        {marked.days.includes(date) && (
          <Text variant="small" tone="quiet" style={styles.mark}>{`This day ${marked.meaning}.`}</Text>
        )}
      </View>
    );
  }

  const [lastWeek, thisWeek] = lastWeekAndThis(today);
  const shared = { today, ticked, marked, onChange: field.onChange };
  return (
    <Column gap="xs">
      <WeekTicks {...shared} title="Last week" week={lastWeek} />
      <WeekTicks {...shared} title="This week" week={thisWeek} />
      {fieldState.error && (
        <Text variant="small" tone="danger" role="alert">
          {fieldState.error.message}
        </Text>
      )}
      {marked.days.length > 0 && (
        <Text variant="small" tone="quiet">{`A day with a dot ${marked.meaning}.`}</Text>
      )}
      <Button look="plain" label="Just one day" onPress={() => field.onChange(null)} />
    </Column>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'flex-end', gap: space.sm },
  mark: { width: '100%' },
  date: { flexGrow: 1, maxWidth: '100%' },
});
