import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { Chip, ChipRow } from '../common';
import { LabelledField } from './LabelledField';

interface Props<Value> {
  name: string;
  label: string;
  values: readonly Value[];
  nameOf: (value: Value) => string;
}

/** A value of the surrounding `Form` that is one of a few. */
export function ChipsField<Value extends string | number>(props: Props<Value>): ReactElement {
  const { name, label, values, nameOf } = props;
  const { field } = useController({ name });
  return (
    <LabelledField label={label}>
      <ChipRow wrap label={label}>
        {values.map((value) => (
          <Chip
            key={value}
            label={nameOf(value)}
            selected={value === field.value}
            onPress={() => field.onChange(value)}
          />
        ))}
      </ChipRow>
    </LabelledField>
  );
}
