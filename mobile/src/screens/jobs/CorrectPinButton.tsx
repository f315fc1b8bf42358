import { mdiMapMarkerOutline } from '@mdi/js';
import { NO_PLACE, placeAt, type Place } from '@service-tracking/domain/geo/place';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AddressPicker } from '../../components/address/AddressPicker';
import { SaveQuestion } from '../../components/address/SaveQuestion';
import type { Doubts } from '../../components/address/usePinCheck';
import {
  IconButton,
  showFailure,
  showToast,
  useOverlay,
  useOverlayAbout,
} from '../../components/common';
import { useUpdateJob } from '../../hooks/useJobs';
import { usePlaceDoubts } from './form/doubts';

/** The one edit that a closed job allows, since a misplaced pin shows only after the visit. */
export function CorrectPinButton({ job }: { job: Job }): ReactElement {
  const { t } = useTranslation('jobs');
  const picker = useOverlay();
  const update = useUpdateJob().mutateAsync;
  const findDoubts = usePlaceDoubts();
  const [isChecking, setIsChecking] = useState(false);
  const question = useOverlayAbout<Doubts & { place: Place }>({ texts: [], place: NO_PLACE });

  function save({ address, point, approximate }: Place): void {
    question.onClose();
    picker.onClose();
    update({ id: job.id, address, ...point, approximate }).then(
      () => showToast(t('saved')),
      showFailure,
    );
  }

  async function check(place: Place): Promise<void> {
    setIsChecking(true);
    const doubts = await findDoubts(place);
    setIsChecking(false);
    if (doubts.texts.length > 0) question.open({ ...doubts, place });
    else save(place);
  }

  return (
    <>
      <IconButton icon={mdiMapMarkerOutline} label={t('correctPin')} onPress={picker.open} />
      {picker.visible && (
        <AddressPicker
          start={placeAt(job, job.address)}
          busy={isChecking}
          onConfirm={(place) => void check(place)}
          onClose={picker.onClose}
        >
          <SaveQuestion
            {...question}
            title={t('doubts.title')}
            onChoose={save}
            onSaveAnyway={() => save(question.subject.place)}
          />
        </AddressPicker>
      )}
    </>
  );
}
