import { mdiMapMarkerOutline } from '@mdi/js';
import { placeAt, type Place } from '@service-tracking/domain/geo/place';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AddressPicker } from '../../components/address/AddressPicker';
import { IconButton, showFailure, showToast, useOverlay } from '../../components/common';
import { useUpdateJob } from '../../hooks/useJobs';

/** The one edit that a closed job allows, since a misplaced pin shows only after the visit. */
export function CorrectPinButton({ job }: { job: Job }): ReactElement {
  const { t } = useTranslation('jobs');
  const picker = useOverlay();
  const update = useUpdateJob().mutateAsync;

  function save({ address, point, approximate }: Place): void {
    picker.onClose();
    update({ id: job.id, address, ...point, approximate }).then(
      () => showToast(t('saved')),
      showFailure,
    );
  }

  return (
    <>
      <IconButton icon={mdiMapMarkerOutline} label={t('correctPin')} onPress={picker.open} />
      {picker.visible && (
        <AddressPicker
          start={placeAt(job, job.address)}
          onConfirm={save}
          onClose={picker.onClose}
        />
      )}
    </>
  );
}
