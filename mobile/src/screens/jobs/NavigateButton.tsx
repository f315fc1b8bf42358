import { mdiMapMarkerRadiusOutline, mdiNavigationVariantOutline } from '@mdi/js';
import { directionLinks, type Destination } from '@service-tracking/domain/jobs/directions';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isJobOpen } from '@service-tracking/domain/jobs/status';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { Banner, Button, copyText } from '../../components/common';
import { openInApp } from '../../components/common/openInApp';

interface Props {
  job: Destination & Pick<Job, 'address' | 'approximate' | 'status'>;
}

export function NavigateButton({ job }: Props): ReactElement {
  const { t } = useTranslation(['jobs', 'address']);
  const [outcome, setOutcome] = useState<Awaited<ReturnType<typeof openInApp>>>();
  const copy = (): void => void copyText(job.address, t('addressCopied'));
  return (
    <>
      {job.approximate && (
        <Banner
          accent="amber"
          icon={mdiMapMarkerRadiusOutline}
          message={t('address:roughPinHint')}
        />
      )}
      <Button
        variant={isJobOpen(job.status) ? 'main' : 'secondary'}
        icon={mdiNavigationVariantOutline}
        label={t('navigate')}
        onPress={() => void openInApp(directionLinks(job, Platform.OS)).then(setOutcome)}
      />
      {outcome && outcome !== 'opened' && (
        <Banner
          accent={outcome === 'failed' ? 'amber' : 'blue'}
          message={t(outcome === 'failed' ? 'navigateFailed' : 'navigateUnsure')}
          action={{ label: t('copyAddress'), onPress: copy }}
        />
      )}
    </>
  );
}
