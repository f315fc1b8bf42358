import { mdiBriefcaseOffOutline, mdiMapMarkerDistance, mdiPencilOutline } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isJobOpen } from '@service-tracking/domain/jobs/status';
import { errandOf } from '@service-tracking/domain/positions/dispatch';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import {
  Banner,
  Caption,
  EmptyState,
  IconButton,
  ListRow,
  Panel,
  QueryView,
  Screen,
  Text,
} from '../../components/common';
import { CandidateFacts } from '../../components/jobs/CandidateFacts';
import { JobPills } from '../../components/jobs/JobPills';
import { LateMoveBanner } from '../../components/jobs/LateMoveBanner';
import { useAddressCredit } from '../../hooks/useAddress';
import { useIdentity, useIsOffice } from '../../hooks/useIdentity';
import { useJob } from '../../hooks/useJobs';
import { useJobIsOpened } from '../../hooks/useNewJobs';
import { useShownJob } from '../../hooks/useOutbox';
import { errorText } from '../../components/common/errorText';
import type { ScreenProps } from '../routes';
import { JobFacts } from './JobFacts';
import { JobHistory } from './JobHistory';
import { JobMoves } from './JobMoves';
import { JobNotes } from './JobNotes';
import { JobProof } from './JobProof';
import { NavigateButton } from './NavigateButton';
import { useCandidates } from './useCandidates';

/** "Where is he?": how far off the job's technician is, and the way to both on the Staff map. */
function JobOnMap({ job }: { job: Job }): ReactElement {
  const { t } = useTranslation('map');
  const navigation = useNavigation();
  const assignee = useCandidates(errandOf(job))?.find((c) => c.staffId === job.assigneeId);
  const map = { screen: 'Map', params: { jobId: job.id } } as const;
  return (
    <ListRow
      icon={mdiMapMarkerDistance}
      accent="indigo"
      title={t('jobs.where', { name: job.assigneeName })}
      onPress={() => navigation.navigate('Tabs', map, { pop: true })}
    >
      {assignee && <CandidateFacts candidate={assignee} />}
    </ListRow>
  );
}

function JobView({ stored, onEdit }: { stored: Job; onEdit: () => void }): ReactElement {
  const { t } = useTranslation('jobs');
  const job = useShownJob(stored);
  const { role } = useIdentity().staff;
  useJobIsOpened(job);
  const credit = useAddressCredit(job.address, job);
  return (
    <>
      {job.needsReassigning && (
        <Banner
          accent="amber"
          message={t('assigneeGone', { name: job.assigneeName })}
          action={{ label: t('reassign'), onPress: onEdit }}
        />
      )}
      <LateMoveBanner job={job} />
      <Panel testID="job-summary">
        <View>
          <Text role="heading" aria-level={2} variant="title">
            {job.title}
          </Text>
          <JobPills job={job} />
        </View>
        <View>
          <Text selectable>{job.address}</Text>
          {!!credit && <Caption>{credit}</Caption>}
        </View>
        <JobNotes job={job} />
        <NavigateButton job={job} />
      </Panel>
      {role === 'admin' && isJobOpen(job.status) && <JobOnMap job={job} />}
      {isJobOpen(job.status) && <JobMoves job={job} />}
      {job.pending && <Banner message={t('pendingHint')} />}
      {role !== 'counter' && <JobProof jobId={job.id} />}
      <JobFacts job={job} />
      <JobHistory job={job} />
    </>
  );
}

export function JobScreen({ navigation, route }: ScreenProps<'Job'>): ReactElement {
  const { t } = useTranslation('jobs');
  const { id } = route.params;
  const query = useJob(id);
  const mayEdit = useIsOffice() && query.data && isJobOpen(query.data.status);
  const edit = (): void => navigation.navigate('JobForm', { id });
  return (
    <Screen
      title={t('job')}
      onBack={navigation.goBack}
      actions={mayEdit && <IconButton icon={mdiPencilOutline} label={t('edit')} onPress={edit} />}
    >
      {query.error?.status === 404 ? (
        <EmptyState
          icon={mdiBriefcaseOffOutline}
          title={t('gone')}
          message={errorText(query.error)}
        />
      ) : (
        <QueryView query={query}>{(job) => <JobView stored={job} onEdit={edit} />}</QueryView>
      )}
    </Screen>
  );
}
