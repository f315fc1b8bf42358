import { mdiCalendarBlankOutline, mdiLinkOff, mdiTableClock } from '@mdi/js';
import type { BottomTabScreenProps } from '@react-navigation/bottom-tabs';
import { useNavigation } from '@react-navigation/native';
import { uuid } from '@service-tracking/domain/common/fields';
import {
  timesheetQuerySchema,
  workDayQuerySchema,
  type WorkDayQuery,
} from '@service-tracking/domain/timesheet/schemas';
import { useEffect, useRef, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Chip, EmptyState, QueryView, Row, Screen } from '../../components/common';
import { useFormat, useToday } from '../../hooks/useFormat';
import { useIdentity } from '../../hooks/useIdentity';
import { spacing, useIsWide } from '../../theme';
import type { ScreenProps, TabRoutes } from '../routes';
import { shiftHoursText } from './dayTexts';
import { DayView } from './DayView';
import { HoursPanel } from './hours/HoursPanel';
import { useWorkDay } from './queries';
import { ShiftDateNavigator } from './ShiftDateNavigator';
import { NextToCheck } from './timesheet/DaysToCheck';

/** A mangled date in a link is left out, so that the latest day opens. */
const whenOf = (params: unknown): WorkDayQuery => workDayQuerySchema.safeParse(params).data ?? {};

export function MyDayScreen(props: BottomTabScreenProps<TabRoutes, 'MyDay'>): ReactElement {
  const { t } = useTranslation();
  const { id } = useIdentity().staff;
  const { navigation, route } = props;
  const today = useToday();
  const chosenOn = useRef(today);
  // The tab outlives the day on which a date was chosen in it.
  useEffect(() => {
    if (chosenOn.current !== today) navigation.setParams({ day: undefined });
    chosenOn.current = today;
  }, [navigation, today]);

  const { day } = whenOf(route.params);
  return (
    <Day
      staffId={id}
      when={day ? { day } : { at: 'now' }}
      title={t('tabs.myDay')}
      onDay={(chosen) => navigation.setParams({ day: chosen })}
    />
  );
}

export function TrailScreen({ navigation, route }: ScreenProps<'Trail'>): ReactElement {
  const { staffId, displayName } = route.params;
  if (!uuid.safeParse(staffId).success) return <BadLink />;
  const checking = timesheetQuerySchema.safeParse(route.params).data;
  return (
    <Day
      staffId={staffId}
      when={whenOf(route.params)}
      name={displayName}
      onDay={(day, name) => navigation.setParams({ day, at: undefined, displayName: name })}
    >
      {checking && <NextToCheck navigation={navigation} route={route} period={checking} />}
    </Day>
  );
}

function BadLink(): ReactElement {
  const { t } = useTranslation('trail');
  return (
    <Screen title={t('title')}>
      <EmptyState icon={mdiLinkOff} title={t('badLink.title')} message={t('badLink.advice')} />
    </Screen>
  );
}

interface Props {
  staffId: string;
  when: WorkDayQuery;
  /** Without one, the technician's name is the title. */
  title?: string;
  /** Stands until the server has named the technician. */
  name?: string;
  onDay: (day: string, title: string) => void;
  children?: ReactNode;
}

/** An admin and the technician see the very same thing. */
function Day({ staffId, when, name, onDay, children, ...props }: Props): ReactElement {
  const { t } = useTranslation(['trail', 'timesheet']);
  const { navigate } = useNavigation();
  const format = useFormat();
  const wide = useIsWide();
  const today = useToday();
  const isOwn = useIdentity().staff.id === staffId;
  const query = useWorkDay(staffId, when);
  if (query.error?.status === 404) return <BadLink />;

  const title = props.title ?? query.data?.displayName ?? name ?? t('title');
  const day = when.day ?? query.data?.day ?? today;
  const dates = <ShiftDateNavigator day={day} onChange={(chosen) => onDay(chosen, title)} />;
  const totals = query.data?.totals;
  const hasHours = totals && totals.startedAt !== totals.endedAt;
  return (
    <Screen
      title={title}
      subtitle={hasHours ? shiftHoursText(totals, format, 'untilNow') : undefined}
      actions={
        <>
          {wide && dates}
          <Chip
            icon={mdiTableClock}
            label={t('timesheet:title')}
            onPress={() => navigate('Timesheet', { day }, { pop: true, merge: true })}
          />
        </>
      }
      scroll={false}
      maxWidth="100%"
    >
      {children && <View style={styles.above}>{children}</View>}
      {!wide && <View style={styles.dates}>{dates}</View>}
      <QueryView query={query}>
        {(workDay) =>
          workDay.totals ? (
            <DayView
              key={`${staffId} ${day} ${when.at}`}
              day={workDay}
              totals={workDay.totals}
              at={when.at === 'now' ? undefined : when.at}
            />
          ) : (
            <View key={`${staffId} ${day}`}>
              <EmptyState
                icon={mdiCalendarBlankOutline}
                title={t('noShift.title')}
                message={t(day === today ? `noShift.${isOwn ? 'own' : 'other'}` : 'noShift.past')}
              />
              <Row justify="center">
                <HoursPanel day={workDay} />
              </Row>
            </View>
          )
        }
      </QueryView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  above: { paddingBottom: spacing.md },
  dates: { marginTop: -spacing.sm, paddingBottom: spacing.sm },
});
