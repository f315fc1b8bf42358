import { mdiAccountHardHatOutline, mdiBriefcaseOutline, mdiClose, mdiMagnify } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { nextJob, workStatus } from '@service-tracking/domain/jobs/status';
import { useCallback, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import {
  Chip,
  ChipRow,
  Column,
  EmptyState,
  Screen,
  SearchField,
  Section,
  useOverlay,
} from '../../components/common';
import { QueryList } from '../../components/common/QueryList';
import { JobRow } from '../../components/jobs/JobRow';
import { useIdentity } from '../../hooks/useIdentity';
import { useShownJobs } from '../../hooks/useOutbox';
import { useIsWide } from '../../theme';
import { useNewJobStartsWith } from '../newJob';
import { ArrivalOffer } from './ArrivalOffer';
import { JobNotes } from './JobNotes';
import { NavigateButton } from './NavigateButton';
import { TechnicianSheet } from './TechnicianSheet';
import { useJobList } from './useJobList';

function NextJob(props: { job: Job; onOpen: (job: { id: string }) => void }): ReactElement {
  const { job, onOpen } = props;
  const { t } = useTranslation('jobs');
  return (
    <Section title={t(workStatus(job) === 'assigned' ? 'next' : 'current')}>
      <View testID="next-job">
        <JobRow job={job} onOpen={onOpen} />
        <Column gap="md" padding={14} style={{ paddingTop: 0 }}>
          <JobNotes job={job} lines={3} />
          <NavigateButton job={job} />
        </Column>
      </View>
    </Section>
  );
}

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

  function nothing(): ReactElement | null {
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
      <QueryList
        query={list.query}
        rows={list.rows?.filter((job) => !isOnTop(job))}
        renderItem={({ item }) => <JobRow job={item} wide={wide} onOpen={openJob} />}
        dense={wide}
        empty={nothing()}
        header={
          <>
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
          </>
        }
      />
      {!isTechnician && (
        <TechnicianSheet {...technicians} selectedId={assignee?.id} onChoose={setAssignee} />
      )}
    </Screen>
  );
}
