import { Picker } from '@react-native-picker/picker';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { radius, size } from '@/theme/metrics';
import { typeScale } from '@/theme/type';
import { themedStyles, usePalette } from '@/theme/usePalette';

import { useBoxStyles } from './Field';
import type { PickerInputProps } from './inputs';

export function PickerInput<Value extends string | number>({
  label,
  options,
  value,
  onChange,
}: PickerInputProps<Value>): ReactElement {
  const { box } = useBoxStyles();
  const styles = useStyles();
  return (
    <View style={[box, styles.frame]}>
      <Picker
        accessibilityLabel={label}
        aria-label={label}
        prompt={label}
        selectedValue={value}
        // A browser gives every value back as text.
        onValueChange={(chosen) =>
          onChange(options.find((option) => `${option.value}` === `${chosen}`)?.value ?? value)
        }
        dropdownIconColor={usePalette().quiet}
        style={styles.picker}
      >
        {options.map((option) => (
          <Picker.Item key={option.value} {...option} />
        ))}
      </Picker>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  frame: { paddingHorizontal: 10 },
  picker: {
    minHeight: size.touch,
    borderWidth: 0,
    borderRadius: radius.field,
    backgroundColor: palette.card,
    color: palette.text,
    fontFamily: typeScale.body.fontFamily,
    fontSize: typeScale.body.fontSize,
  },
}));
