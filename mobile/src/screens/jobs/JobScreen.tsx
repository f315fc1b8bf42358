import { mdiBriefcaseOffOutline, mdiMapMarkerDistance, mdiPencilOutline } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isJobOpen } from '@service-tracking/domain/jobs/status';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import {
  Banner,
  Caption,
  Column,
  EmptyState,
  errorText,
  IconButton,
  ListRow,
  Panel,
  QueryView,
  Row,
  Screen,
  Text,
} from '../../components/common';
import { CallTechnician } from '../../components/jobs/CallTechnician';
import { JobOutlook } from '../../components/jobs/JobOutlook';
import { JobPills } from '../../components/jobs/JobPills';
import { LateMoveBanner } from '../../components/jobs/LateMoveBanner';
import { useAddressCredit } from '../../hooks/useAddress';
import { useIdentity, useIsOffice } from '../../hooks/useIdentity';
import { useJob } from '../../hooks/useJobs';
import { useJobIsOpened } from '../../hooks/useNewJobs';
import { useShownJob } from '../../hooks/useOutbox';
import type { ScreenProps } from '../routes';
import { CorrectPinButton } from './CorrectPinButton';
import { JobFacts } from './JobFacts';
import { JobHistory } from './JobHistory';
import { JobMoves } from './JobMoves';
import { JobNotes } from './JobNotes';
import { JobProof } from './JobProof';
import { NavigateButton } from './NavigateButton';

/** The office's answer to a waiting customer. An admin can go on to the van on the Staff map. */
function Whereabouts({ job }: { job: Job }): ReactElement {
  const { t } = useTranslation('plan');
  const navigation = useNavigation();
  const isAdmin = useIdentity().staff.role === 'admin';
  const toMap = (): void =>
    navigation.navigate('Tabs', { screen: 'Map', params: { jobId: job.id } }, { pop: true });
  return (
    <Row testID="whereabouts" gap="sm">
      <Column fill>
        <ListRow
          icon={mdiMapMarkerDistance}
          accent="indigo"
          title={t('outlook.where', { name: job.assigneeName })}
          onPress={isAdmin ? toMap : undefined}
        >
          <JobOutlook job={job} />
        </ListRow>
      </Column>
      <CallTechnician staffId={job.assigneeId} />
    </Row>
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
      {role !== 'technician' && isJobOpen(job.status) && !job.needsReassigning && (
        <Whereabouts job={job} />
      )}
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
  const editable = useIsOffice() && query.data;
  const edit = (): void => navigation.navigate('JobForm', { id });
  return (
    <Screen
      title={t('job')}
      actions={
        editable &&
        (isJobOpen(editable.status) ? (
          <IconButton icon={mdiPencilOutline} label={t('edit')} onPress={edit} />
        ) : (
          <CorrectPinButton job={editable} />
        ))
      }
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
