import { mdiCalendarClockOutline } from '@mdi/js';
import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { getCalendars } from 'expo-localization';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { Choice, ChoiceField } from '../../../components/form/ChoiceField';
import { useIdentity } from '../../../hooks/useIdentity';
import { useDateAndTime } from '../useDateAndTime';

export interface ScheduleProps {
  value: string;
  error: string | undefined;
  onChange: (time: string) => void;
}

/** The system's own pickers, set to the shop's zone. */
export function ScheduleField({ value, error, onChange }: ScheduleProps): ReactElement {
  const { t } = useTranslation('jobs');
  const { timeZone } = useIdentity().shop;
  const when = useDateAndTime();
  const label = t('form.scheduled');

  // Android has one dialog for the date and another for the time.
  function ask(mode: 'date' | 'time', start: Date): void {
    DateTimePickerAndroid.open({
      mode,
      value: start,
      timeZoneName: timeZone,
      is24Hour: getCalendars()[0].uses24hourClock ?? undefined,
      onValueChange(_, chosen) {
        onChange(chosen.toISOString());
        if (mode === 'date') ask('time', chosen);
      },
    });
  }

  return (
    <ChoiceField
      label={label}
      icon={mdiCalendarClockOutline}
      hint={t('form.zone', { timeZone })}
      error={error}
    >
      {Platform.OS === 'android' ? (
        <Choice label={label} value={when(value)} onPress={() => ask('date', new Date(value))} />
      ) : (
        <DateTimePicker
          mode="datetime"
          display="compact"
          accessibilityLabel={label}
          value={new Date(value)}
          timeZoneName={timeZone}
          onValueChange={(_, chosen) => onChange(chosen.toISOString())}
        />
      )}
    </ChoiceField>
  );
}
