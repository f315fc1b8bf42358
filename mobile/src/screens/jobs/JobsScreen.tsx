import { mdiAccountHardHatOutline, mdiBriefcaseOutline, mdiClose, mdiMagnify } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import { nextJob } from '@service-tracking/domain/jobs/status';
import { useCallback, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet } from 'react-native';
import {
  Chip,
  ChipRow,
  Column,
  EmptyState,
  QueryView,
  Screen,
  SearchField,
  Spinner,
  useOverlay,
} from '../../components/common';
import { JobRow } from '../../components/jobs/JobRow';
import { useIdentity } from '../../hooks/useIdentity';
import { useShownJobs } from '../../hooks/useOutbox';
import { spacing, useIsWide } from '../../theme';
import { useNewJobStartsWith } from '../newJob';
import { ArrivalOffer } from './ArrivalOffer';
import { NextJob } from './NextJob';
import { TechnicianSheet } from './TechnicianSheet';
import { useJobList } from './useJobList';

/** Whoever works in the field has their next job and the shift panel on top, and the office a search. */
export function JobsScreen({ shiftPanel }: { shiftPanel?: ReactNode }): ReactElement {
  const { t } = useTranslation(['jobs', 'common']);
  const navigation = useNavigation();
  const { shop, staff } = useIdentity();
  const wide = useIsWide();
  const [view, setView] = useState<'open' | 'finished'>('open');
  const [search, setSearch] = useState('');
  const [assignee, setAssignee] = useState<{ id: string; displayName: string }>();
  const technicians = useOverlay();
  const list = useJobList(view, search, assignee?.id);
  const isTechnician = staff.role === 'technician';
  const next = nextJob(
    useShownJobs(list.open?.filter((job) => staff.inField && job.assigneeId === staff.id) ?? []),
  );
  const isOnTop = ({ id }: { id: string }): boolean =>
    view === 'open' && !list.isNarrowed && id === next?.id;

  const openJob = useCallback(
    ({ id }: { id: string }) => navigation.navigate('Job', { id }),
    [navigation],
  );
  useNewJobStartsWith({ assigneeId: assignee?.id });

  function nothing(): ReactNode {
    if (view === 'open' && next && !list.isNarrowed) return null;
    const other = view === 'open' ? 'finished' : 'open';
    const hint = view === 'finished' ? 'finishedHint' : isTechnician ? 'technician' : 'office';
    return list.isNarrowed ? (
      <EmptyState
        icon={mdiMagnify}
        title={t(`noMatch.${view}`)}
        action={{ label: t(`lookIn.${other}`), icon: mdiMagnify, onPress: () => setView(other) }}
      />
    ) : (
      <EmptyState
        icon={mdiBriefcaseOutline}
        title={t(`empty.${view}`)}
        message={t(`empty.${hint}`)}
      />
    );
  }

  return (
    <Screen title={t('common:tabs.jobs')} subtitle={shop.name} scroll={false}>
      <FlatList
        data={list.jobs?.filter((job) => !isOnTop(job))}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => <JobRow job={item} wide={wide} onOpen={openJob} />}
        onEndReached={list.loadMore}
        windowSize={7}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[styles.list, wide && styles.dense]}
        ListHeaderComponent={
          <Column gap="md">
            {staff.inField && <ArrivalOffer />}
            {!isTechnician && (
              <SearchField label={t('search')} value={search} onChangeText={setSearch} />
            )}
            {next && <NextJob key={next.id} job={next} onOpen={openJob} />}
            {shiftPanel}
            <ChipRow label={t('views.label')}>
              {(['open', 'finished'] as const).map((each) => (
                <Chip
                  key={each}
                  label={t(`views.${each}`)}
                  count={each === 'open' && !list.isNarrowed ? list.open?.length : undefined}
                  selected={view === each}
                  onPress={() => setView(each)}
                />
              ))}
              {!isTechnician && (
                <Chip
                  icon={assignee ? mdiClose : mdiAccountHardHatOutline}
                  label={assignee?.displayName ?? t('anyTechnician')}
                  selected={!!assignee}
                  onPress={() => (assignee ? setAssignee(undefined) : technicians.open())}
                />
              )}
            </ChipRow>
          </Column>
        }
        ListEmptyComponent={<QueryView query={list.query}>{nothing}</QueryView>}
        ListFooterComponent={list.isLoadingMore ? <Spinner /> : null}
      />
      {!isTechnician && (
        <TechnicianSheet {...technicians} selectedId={assignee?.id} onChoose={setAssignee} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  dense: { gap: spacing.xs },
  list: {
    flexGrow: 1,
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.xs,
    paddingBottom: spacing.xxl,
  },
});
