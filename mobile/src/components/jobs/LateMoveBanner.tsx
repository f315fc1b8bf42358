import { mdiClockAlertOutline } from '@mdi/js';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../hooks/useFormat';
import { useIsOffice } from '../../hooks/useIdentity';
import { useSettleLateMove } from '../../hooks/useJobs';
import { Banner, Button, Column, ErrorBanner, Row } from '../common';

/** Tells of a move that arrived after the job was reassigned or cancelled. The office settles it. */
export function LateMoveBanner({ job }: { job: Job }): ReactElement | null {
  const { t } = useTranslation(['jobs', 'jobStatus']);
  const format = useFormat();
  const isOffice = useIsOffice();
  const settle = useSettleLateMove();
  if (!job.lateMove) return null;

  const { id: moveId, status, at, byName, note } = job.lateMove;
  const canAccept = status === 'done' && job.status !== 'done';
  const isCancelled = job.status === 'cancelled';
  const answer = (accept: boolean, label: string): ReactElement => (
    <Button
      compact
      variant={accept ? 'main' : 'secondary'}
      label={label}
      busy={settle.isPending && settle.variables.accept === accept}
      onPress={() => settle.isPending || settle.mutate({ id: job.id, moveId, accept })}
      fill="byLabel"
    />
  );
  const sentences = [
    note && t('late.note', { note }),
    t(isCancelled ? 'late.cancelled' : 'late.reassigned'),
    !isOffice && t(isCancelled || job.status === 'done' ? 'late.officeKnows' : 'late.askOffice'),
  ];

  return (
    <Column gap="sm" testID="late-move">
      <Banner
        accent="amber"
        icon={mdiClockAlertOutline}
        title={t('late.title', {
          name: byName,
          status: t(`jobStatus:${status}`),
          date: format.date(at),
          time: format.time(at),
        })}
        message={sentences.filter(Boolean).join(' ')}
      />
      {isOffice && (
        <Row wrap gap="sm">
          {answer(
            false,
            t(!canAccept ? 'late.noted' : isCancelled ? 'late.keepCancelled' : 'late.keepOpen'),
          )}
          {canAccept && answer(true, t('late.accept'))}
        </Row>
      )}
      <ErrorBanner error={settle.error} />
    </Column>
  );
}
