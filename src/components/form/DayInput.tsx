import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useState, type ReactElement } from 'react';
import { Platform, StyleSheet } from 'react-native';

import { Button } from '@/components/Button';
import { Sheet } from '@/components/feedback/Sheet';
import { dayOf, noonOn } from '@/domain/common/days';
import { formatDay } from '@/lib/common/format';
import { usePalette } from '@/theme/usePalette';

import { ChooserBox } from './Field';
import type { DayInputProps } from './inputs';

export function DayInput({ label, value, invalid, onChange }: DayInputProps): ReactElement {
  const palette = usePalette();
  // The day on iOS's calendar while it is open.
  const [shown, setShown] = useState<Date | null>(null);
  const [open, setOpen] = useState(false);
  const close = (): void => setOpen(false);

  function show(): void {
    const start = value === '' ? new Date() : noonOn(value);
    if (Platform.OS === 'android') {
      // As a component, it would put the dialog back to the starting day whenever the form drew again.
      DateTimePickerAndroid.open({ value: start, onValueChange: (_event, moment) => choose(moment) });
      return;
    }
    setShown(start);
    setOpen(true);
  }

  function choose(moment: Date): void {
    close();
    onChange(dayOf(moment));
  }

  return (
    <>
      <ChooserBox
        label={label}
        value={value === '' ? null : formatDay(value)}
        icon={CalendarDays}
        invalid={invalid}
        onPress={show}
      />
      {shown && (
        // Turning to another month changes the day on iOS, so the calendar stays until Done.
        <Sheet
          title={label}
          visible={open}
          onDismiss={close}
          footer={<Button label="Done" onPress={() => choose(shown)} />}
        >
          <DateTimePicker
            testID="calendar"
            mode="date"
            display="inline"
            value={shown}
            style={styles.calendar}
            accentColor={palette.primary}
            themeVariant={palette.dark ? 'dark' : 'light'}
            onValueChange={(_event, moment) => setShown(moment)}
          />
        </Sheet>
      )}
    </>
  );
}

// The calendar sets its own width, so it does not stretch.
const styles = StyleSheet.create({ calendar: { alignSelf: 'center' } });
