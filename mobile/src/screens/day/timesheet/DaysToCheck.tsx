import { mdiCheckCircleOutline, mdiFlagOutline, mdiProgressClock } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Period } from '@service-tracking/domain/common/period';
import type { Timesheet } from '@service-tracking/domain/timesheet/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../../components/common';
import { useFormat } from '../../../hooks/useFormat';
import { useIdentity } from '../../../hooks/useIdentity';
import type { ScreenProps } from '../../routes';
import { useTimesheet } from '../queries';

type FlaggedDay = { staffId: string; displayName?: string; day: string };

const ALL_CHECKED = { accent: 'green', icon: mdiCheckCircleOutline } as const;

/** In the timesheet's order, from the given row on and then round from the top. */
function flaggedDays({ items, technicians }: Timesheet, firstRow = 0): FlaggedDay[] {
  const names = new Map(technicians.map(({ staffId, displayName }) => [staffId, displayName]));
  return [...items.slice(firstRow), ...items.slice(0, firstRow)]
    .filter(({ flags }) => flags.length > 0)
    .map(({ staffId, day }) => ({ staffId, displayName: names.get(staffId), day }));
}

/** On the timesheet: whether the period can be paid as it stands. */
export function PeriodStatus(props: { timesheet: Timesheet; period: Period }): ReactElement {
  const { timesheet, period } = props;
  const { t } = useTranslation('timesheet');
  const { navigate } = useNavigation();
  const format = useFormat();
  const isAdmin = useIdentity().staff.role === 'admin';
  const flagged = flaggedDays(timesheet);
  const [first] = flagged;

  if (!first) {
    const open = timesheet.items.filter(({ endedAt }) => endedAt === null).length;
    if (open === 0) return <Banner {...ALL_CHECKED} message={t('allChecked')} />;
    return <Banner icon={mdiProgressClock} message={t('stillOpen', { count: open })} />;
  }
  const day = format.calendar(first.day, 'date');
  const onPress = (): void => navigate('Trail', { ...first, ...(isAdmin && period) });
  return (
    <Banner
      accent="amber"
      icon={mdiFlagOutline}
      title={t(isAdmin ? 'left' : 'awaiting', { count: flagged.length })}
      message={t('first', { count: flagged.length, name: first.displayName, day })}
      action={{ label: t(isAdmin ? 'check' : 'view'), onPress }}
    />
  );
}

/** On a day: leads to the period's next flagged one, and back once none is left. */
export function NextToCheck(props: ScreenProps<'Trail'> & { period: Period }): ReactElement | null {
  const { navigation, route, period } = props;
  const { staffId, day } = route.params;
  const { t } = useTranslation('timesheet');
  const timesheet = useTimesheet(period).data;
  if (!timesheet) return null;

  const isShown = (other: FlaggedDay): boolean => other.staffId === staffId && other.day === day;
  const flagged = flaggedDays(timesheet, timesheet.items.findIndex(isShown) + 1);
  const [next] = flagged;
  if (!next) {
    const back = { label: t('backToTimesheet'), onPress: navigation.goBack };
    return <Banner strip {...ALL_CHECKED} message={t('allChecked')} action={back} />;
  }
  const message = t('left', { count: flagged.length });
  const onPress = (): void => navigation.setParams(next);
  const action = isShown(next) ? undefined : { label: t('next'), onPress };
  return <Banner strip icon={mdiFlagOutline} message={message} action={action} />;
}
