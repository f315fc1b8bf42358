import { mdiCalendarClockOutline } from '@mdi/js';
import { toIso } from '@service-tracking/domain/common/time';
import { fromWallClock, toWallClock } from '@service-tracking/domain/common/wallClock';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { BrowserInput } from '../../../components/form/BrowserInput';
import { ChoiceField } from '../../../components/form/ChoiceField';
import { useIdentity } from '../../../hooks/useIdentity';
import type { ScheduleProps } from './ScheduleField';

/** The browser's own input, which knows no zones: its clock time is read in the shop's. */
export function ScheduleField({ value, error, onChange }: ScheduleProps): ReactElement {
  const { t } = useTranslation('jobs');
  const { timeZone } = useIdentity().shop;
  const [typed, setTyped] = useState('');
  const label = t('form.scheduled');
  const input = useRef<HTMLInputElement>(null);

  // Only a time that the form has set is written, or a half-typed one would be lost.
  useEffect(() => {
    const shown = input.current;
    if (shown && value && fromWallClock(shown.value, timeZone) !== Date.parse(value))
      shown.value = toWallClock(Date.parse(value), timeZone);
  }, [value, timeZone]);

  function change(wallClock: string): void {
    const time = fromWallClock(wallClock, timeZone);
    setTyped(wallClock);
    onChange(time === null ? '' : toIso(time));
  }

  return (
    <ChoiceField
      label={label}
      icon={mdiCalendarClockOutline}
      hint={t('form.zone', { timeZone })}
      error={error && typed && !value ? t('form.noSuchTime') : error}
    >
      <BrowserInput
        type="datetime-local"
        max="9998-12-31T23:59"
        aria-label={label}
        aria-invalid={!!error}
        ref={input}
        onChange={(event) => change(event.currentTarget.value)}
      />
    </ChoiceField>
  );
}
