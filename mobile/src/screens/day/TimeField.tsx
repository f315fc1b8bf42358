import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { clockTimeOf } from '@service-tracking/domain/timesheet/clockTimes';
import { getCalendars, getLocales } from 'expo-localization';
import type { ReactElement } from 'react';
import { Platform } from 'react-native';
import { Choice, ChoiceField } from '../../components/form/ChoiceField';
import type { Labels } from '../../components/form/LabelledField';

export interface TimeFieldProps extends Labels {
  /** As `16:30`. A browser gives an empty one while it is half typed. */
  value: string;
  onChange: (value: string) => void;
}

/** The system's own picker, which can also be typed into. A time of day has no date or zone. */
export function TimeField({ value, onChange, ...labels }: TimeFieldProps): ReactElement {
  const picker = {
    mode: 'time' as const,
    value: new Date(`2000-01-01T${value}:00Z`),
    timeZoneName: 'UTC',
    onValueChange: (_: unknown, chosen: Date) => onChange(clockTimeOf(chosen.getTime(), 'UTC')),
  };
  const is24Hour = getCalendars()[0].uses24hourClock ?? undefined;
  const shown = { timeZone: 'UTC', hour: 'numeric', minute: '2-digit' } as const;
  return (
    <ChoiceField {...labels}>
      {Platform.OS === 'android' ? (
        <Choice
          label={labels.label}
          value={picker.value.toLocaleTimeString(getLocales()[0].languageTag, shown)}
          onPress={() => DateTimePickerAndroid.open({ ...picker, is24Hour })}
        />
      ) : (
        <DateTimePicker {...picker} display="compact" accessibilityLabel={labels.label} />
      )}
    </ChoiceField>
  );
}
