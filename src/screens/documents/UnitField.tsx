import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';

import { Chips } from '@/components/Chips';
import { FieldFrame } from '@/components/form/Field';
import { TextField } from '@/components/form/TextField';
import type { LineControl } from '@/features/documents/forms';

const COMMON_UNITS = ['each', 'hour', 'day', 'm', 'm²'];
const OWN_UNIT = null;
const OPTIONS = [
  ...COMMON_UNITS.map((unit) => ({ value: unit, label: unit })),
  { value: OWN_UNIT, label: 'more…' },
];

/** A common unit is one tap. Any other is typed. */
export function UnitField({
  control,
  onEdited,
}: {
  control: LineControl;
  onEdited: () => void;
}): ReactElement {
  const { value, onChange } = useController({ control, name: 'unit' }).field;
  const [typing, setTyping] = useState(false);
  const isOwn = typing || (value !== '' && !COMMON_UNITS.includes(value));

  function choose(unit: string | null): void {
    if (unit === OWN_UNIT && isOwn) return;
    setTyping(unit === OWN_UNIT);
    onChange(unit ?? '');
    onEdited();
  }

  return (
    <>
      <FieldFrame label="Unit">
        <Chips scrolls label="Unit" options={OPTIONS} value={isOwn ? OWN_UNIT : value} onChange={choose} />
      </FieldFrame>
      {isOwn && (
        <TextField
          control={control}
          name="unit"
          label="Your own unit"
          placeholder="Such as bag, tonne or m³"
          autoCapitalize="none"
          autoFocus={typing}
          onTyped={() => {
            setTyping(true);
            onEdited();
          }}
        />
      )}
    </>
  );
}
