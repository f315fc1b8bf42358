import { mdiMapMarkerDistance } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Column, ListRow, Row } from '../../components/common';
import { CallTechnician } from '../../components/jobs/CallTechnician';
import { JobOutlook } from '../../components/jobs/JobOutlook';
import { useIdentity } from '../../hooks/useIdentity';

/** The office's answer to a waiting customer. An admin can go on to the van on the Staff map. */
export function Whereabouts({ job }: { job: Job }): ReactElement {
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
