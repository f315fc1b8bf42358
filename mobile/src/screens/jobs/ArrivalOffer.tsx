import { mdiMapMarkerCheckOutline } from '@mdi/js';
import { reachedJob } from '@service-tracking/domain/jobs/arrival';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Caption,
  Column,
  IconTile,
  Panel,
  Row,
  showFailure,
  showToast,
  Text,
} from '../../components/common';
import { useIdentity } from '../../hooks/useIdentity';
import { useJobs } from '../../hooks/useJobs';
import { useMoveJob, useShownJobs } from '../../hooks/useOutbox';
import { useShiftStatus } from '../../location/shiftStatus';

/** Offers one tap to mark a job "On site" while the phone is at it. Nothing changes by itself. */
export function ArrivalOffer(): ReactElement | null {
  const { t } = useTranslation('trail');
  const [declinedIds, setDeclinedIds] = useState<string[]>([]);
  const { staff } = useIdentity();
  const jobs = useShownJobs(useJobs('open').data ?? []).filter(
    ({ id, assigneeId }) => assigneeId === staff.id && !declinedIds.includes(id),
  );
  const job = useShiftStatus(({ newestFix }) => newestFix && reachedJob(jobs, newestFix));
  const move = useMoveJob();
  if (!job) return null;

  const { id, title, address } = job;
  const markOnSite = (): void =>
    move.mutate(
      { job, status: 'on_site' },
      { onSuccess: () => showToast(t('arrival.marked', { title })), onError: showFailure },
    );

  return (
    <Panel role="status" aria-live="polite" testID="arrival-offer">
      <Row gap="md">
        <IconTile icon={mdiMapMarkerCheckOutline} accent="green" />
        <Column fill>
          <Text variant="strong" numberOfLines={3}>
            {t('arrival.title', { title })}
          </Text>
          <Caption numberOfLines={2}>{address}</Caption>
        </Column>
      </Row>
      <Row gap="md">
        <Button
          compact
          variant="secondary"
          label={t('arrival.decline')}
          onPress={() => setDeclinedIds([...declinedIds, id])}
        />
        <Button
          compact
          label={t('arrival.accept')}
          busy={move.isPending}
          onPress={markOnSite}
          fill="equal"
        />
      </Row>
    </Panel>
  );
}
