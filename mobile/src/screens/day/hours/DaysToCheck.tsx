import { mdiCheckCircleOutline, mdiFlagOutline } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Period } from '@service-tracking/domain/common/period';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../../components/common';
import type { ScreenProps } from '../../routes';
import { useTimesheet } from '../queries';

interface Props {
  period: Period;
  /** The day that is open. */
  staffId: string;
  day: string | undefined;
}

/** Leads from one flagged day of a timesheet to the next, and back once none is left. */
export function DaysToCheck({ period, staffId, day }: Props): ReactElement | null {
  const { t } = useTranslation('timesheet');
  const navigation = useNavigation<ScreenProps<'Trail'>['navigation']>();
  const timesheet = useTimesheet(period).data;
  if (!timesheet) return null;

  const { items, technicians } = timesheet;
  const here = items.findIndex((row) => row.staffId === staffId && row.day === day);
  const left = [...items.slice(here + 1), ...items.slice(0, here + 1)].filter(
    ({ flags }) => flags.length > 0,
  );
  const [next] = left;
  if (!next) {
    const back = { label: t('backToTimesheet'), onPress: navigation.goBack };
    return (
      <Banner
        strip
        accent="green"
        icon={mdiCheckCircleOutline}
        message={t('allChecked')}
        action={back}
      />
    );
  }
  const person = technicians.find((one) => one.staffId === next.staffId);
  const onPress = (): void => navigation.setParams({ ...person, day: next.day });
  return (
    <Banner
      strip
      accent="blue"
      icon={mdiFlagOutline}
      message={t('left', { count: left.length })}
      action={next === items[here] ? undefined : { label: t('next'), onPress }}
    />
  );
}
