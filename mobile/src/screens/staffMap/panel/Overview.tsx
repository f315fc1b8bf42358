import { mdiCalendarBlankOutline, mdiTableClock } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Chip, EmptyState, IconButton, QueryView, Row } from '../../../components/common';
import { DateNavigator } from '../../../components/common/DateNavigator';
import { JobRow } from '../../../components/jobs/JobRow';
import { spacing } from '../../../theme';
import { AttentionList } from '../attention/AttentionList';
import { useStaffMap } from '../staffMapContext';
import { ListTabs } from './ListTabs';
import { PanelHeader } from './PanelHeader';
import { PanelList } from './PanelList';
import { RosterList } from './RosterList';

/** Everything on the map as lists, which serve without a map and with a screen reader. */
export function Overview(): ReactElement {
  const { t } = useTranslation(['map', 'timesheet']);
  const { roster, list } = useStaffMap();
  const { navigate } = useNavigation();
  const { all, onShift } = roster.counts;
  const toHours = (): void => navigate('Timesheet');
  return (
    <>
      <PanelHeader
        title={t('title')}
        subtitle={all > 0 ? t('roster.summary', { onShift, all }) : undefined}
        actions={<IconButton icon={mdiTableClock} label={t('timesheet:title')} onPress={toHours} />}
      />
      <ListTabs style={styles.bar} />
      {list === 'attention' && <AttentionList />}
      {list === 'technicians' && <RosterList />}
      {list === 'jobs' && <JobList />}
    </>
  );
}

function JobList(): ReactElement {
  const { t } = useTranslation('map');
  const { jobs, selected } = useStaffMap();
  const { day, query, hideDone } = jobs;
  const empty = (all: unknown[]): ReactElement => (
    <EmptyState
      icon={mdiCalendarBlankOutline}
      title={t(all.length > 0 ? 'jobs.allHidden' : 'jobs.empty')}
      message={t('jobs.emptyHint')}
    />
  );
  return (
    <>
      <Row wrap justify="space-between" style={styles.bar}>
        <DateNavigator day={day} onChange={jobs.setDay} />
        <Chip label={t('jobs.hideDone')} selected={hideDone} onPress={jobs.toggleDone} />
      </Row>
      <PanelList
        key={day}
        name={day}
        data={jobs.shown}
        renderItem={({ item }) => <JobRow job={item} onOpen={selected.open} />}
        ListEmptyComponent={<QueryView query={query}>{empty}</QueryView>}
      />
    </>
  );
}

const styles = StyleSheet.create({
  bar: { marginHorizontal: spacing.md, marginBottom: spacing.sm },
});
