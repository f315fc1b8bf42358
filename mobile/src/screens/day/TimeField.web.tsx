import type { ReactElement } from 'react';
import { BrowserInput } from '../../components/form/BrowserInput';
import { ChoiceField } from '../../components/form';
import type { TimeFieldProps } from './TimeField';

export function TimeField({ value, onChange, ...labels }: TimeFieldProps): ReactElement {
  return (
    <ChoiceField {...labels}>
      <BrowserInput
        type="time"
        aria-label={labels.label}
        aria-invalid={!!labels.error}
        value={value}
        onChange={(event) => onChange(event.currentTarget.value)}
      />
    </ChoiceField>
  );
}
