import type { JobFormValues } from '@service-tracking/domain/jobs/form';
import type { ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button, Column, Text } from '../../../components/common';
import { ChipsField } from '../../../components/form';
import { CandidateFacts } from '../../../components/jobs/CandidateFacts';
import { useFormat } from '../../../hooks/useFormat';
import { serverNow } from '../../../store/clock';
import { spacing } from '../../../theme';
import { ScheduleField } from './ScheduleField';
import type { FormBooking } from './useBooking';

const USUAL_LENGTHS_MIN = [15, 30, 45, 60, 90, 120, 180, 240, 480];

/** A job's time and length, and how they sit in the chosen technician's day. */
export function WhenFields({ chosen, isOffer, keepTime }: FormBooking): ReactElement {
  const { t } = useTranslation('plan');
  const format = useFormat();
  const time = useController<JobFormValues, 'scheduledAt'>({ name: 'scheduledAt' });
  const length = useWatch<JobFormValues, 'durationMin'>({ name: 'durationMin' });
  const lengths = [...new Set([...USUAL_LENGTHS_MIN, length])].sort((a, b) => a - b);
  const name = chosen?.displayName;

  function choose(scheduledAt: string): void {
    keepTime();
    time.field.onChange(scheduledAt);
  }

  return (
    <>
      <ScheduleField
        value={time.field.value}
        error={time.fieldState.error?.message}
        onChange={choose}
      />
      {chosen && (
        <Column testID="fit" aria-live="polite" style={styles.note}>
          {isOffer ? (
            <Text variant="label" tone={chosen.unknown === 'off_shift' ? 'amber' : 'green'}>
              {t(chosen.unknown === 'off_shift' ? 'form.freeButOff' : 'form.firstFree', { name })}
            </Text>
          ) : (
            <CandidateFacts candidate={chosen} />
          )}
        </Column>
      )}
      {!isOffer && !!chosen?.clashesWith.length && (
        <Button
          compact
          variant="secondary"
          label={t('form.takeFirstFree', {
            name,
            time: format.dayAndTime(chosen.freeAt, serverNow()),
          })}
          onPress={() => choose(chosen.freeAt)}
        />
      )}
      <ChipsField
        name="durationMin"
        label={t('form.length')}
        values={lengths}
        nameOf={format.minutes}
      />
    </>
  );
}

const styles = StyleSheet.create({
  note: { marginTop: -spacing.sm, paddingHorizontal: spacing.xs },
});
