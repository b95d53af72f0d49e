import { useEffect, type ReactElement } from 'react';
import { useController, useWatch, type UseFormReturn } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { NumberField } from '@/components/form/NumberField';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { READ_TIME, type LabourForm, type LabourValues } from '@/features/costing/forms';
import { size, space } from '@/theme/metrics';

interface Props {
  form: UseFormReturn<LabourForm, unknown, LabourValues>;
  autoFocus: boolean;
}

/** Hours or days. No phone's number pad has a colon, so whole hours are followed by a key that types one. */
export function TimeField({ form: { control, setFocus }, autoFocus }: Props): ReactElement {
  const [unit, days] = useWatch({ control, name: ['unit', 'days'] });
  const { value, onChange } = useController({ control, name: 'hours' }).field;
  const awaitsMinutes = value.endsWith(':');
  useEffect(() => {
    if (awaitsMinutes) setFocus('hours');
  }, [awaitsMinutes, setFocus]);

  const colon = (
    <Tappable repeatable aria-label="Add mins" onPress={() => onChange(`${value}:`)} style={styles.key}>
      <Text variant="label" tone="primary" allowFontScaling={false}>
        + mins
      </Text>
    </Tappable>
  );
  return (
    <NumberField
      control={control}
      name="hours"
      label={unit === 'day' ? 'Days' : 'Hours'}
      hint={days === null ? undefined : 'For each day ticked'}
      read={READ_TIME[unit]}
      autoFocus={autoFocus}
      selectTextOnFocus={!awaitsMinutes}
      overlay={unit === 'hour' && /^\d{1,3}$/.test(value) && colon}
    />
  );
}

const styles = StyleSheet.create({
  key: {
    position: 'absolute',
    top: 0,
    right: 0,
    bottom: 0,
    minWidth: size.touch,
    justifyContent: 'center',
    paddingHorizontal: space.sm + 4,
  },
});
