import { mdiPowerPlugOutline } from '@mdi/js';
import { useState, type ReactElement } from 'react';
import { useController, type FieldError } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { FormField, type Binding } from '../../../components/form';
import type { DeviceValues } from '../useTicketSchemas';

// A comma between digits is a decimal one: "3,5 mm cable".
const ITEM = /(\d,(?=\d)|[^,;\n،、，])+/g;

const itemsOf = (text: string): string[] =>
  (text.match(ITEM) ?? []).map((item) => item.trim()).filter(Boolean);

/** A list that is typed as one line. */
export function AccessoriesField(binding: Binding): ReactElement {
  const { t } = useTranslation('tickets');
  const { field, fieldState } = useController<DeviceValues, 'accessories'>({ name: 'accessories' });
  const [text, setText] = useState('');
  const listed = field.value?.join(', ') ?? '';
  // The fault lies with the list, or with some of its items.
  const problem = [fieldState.error].flat().find((each?: FieldError) => each?.message)?.message;
  return (
    <FormField
      {...binding}
      icon={mdiPowerPlugOutline}
      label={t('fields.accessories')}
      hint={t('form.accessoriesHint')}
      error={problem}
      value={itemsOf(text).join(', ') === listed ? text : listed}
      onChangeText={(typed) => {
        setText(typed);
        field.onChange(itemsOf(typed));
      }}
    />
  );
}
