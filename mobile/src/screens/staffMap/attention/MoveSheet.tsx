import { mdiAccountOutline, mdiCalendarClockOutline, mdiClockCheckOutline } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import { MINUTE, toIso } from '@service-tracking/domain/common/time';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { roundedUp } from '@service-tracking/domain/plan/candidates';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow, QueryView, Sheet, type Closable } from '../../../components/common';
import { CallButton } from '../../../components/common/CallButton';
import { useLive } from '../../../hooks/live/liveStore';
import { bookingOf, useCandidates } from '../../../hooks/useCandidates';
import { useClock } from '../../../hooks/useClock';
import { useFormat } from '../../../hooks/useFormat';

/** Whatever made the job late may not be over, and a customer should not be put off twice. */
const SPARE_MS = 15 * MINUTE;

interface Props extends Closable {
  job: Job;
  onMove: (job: Job, to: { scheduledAt: string }) => void;
}

/** Offers a time that the job's own technician can keep. */
export function MoveSheet({ job, onMove, visible, onClose }: Props): ReactElement {
  const { t } = useTranslation('plan');
  const { navigate } = useNavigation();
  const format = useFormat();
  const { id, title, customerName, customerPhone } = job;
  const expectedAt = useLive(({ plan }) => plan?.[id]?.expectedAt) ?? job.scheduledAt;
  const now = useClock(roundedUp);
  const at = toIso(Math.max(now, roundedUp(Date.parse(expectedAt))) + SPARE_MS);
  const candidates = useCandidates(visible ? { ...bookingOf(job), at } : null);
  const { freeAt, unknown, atEarliest } =
    candidates.data?.find(({ staffId }) => staffId === job.assigneeId) ?? {};
  const doubt = unknown ? 'unsure' : atEarliest && 'overrun';

  const closeAnd = (act: () => void) => (): void => {
    onClose();
    act();
  };

  return (
    <Sheet visible={visible} onClose={onClose} title={t('move.title')} subtitle={title}>
      <QueryView query={candidates}>
        {() =>
          !!freeAt && (
            <ListRow
              icon={mdiClockCheckOutline}
              accent={doubt ? 'amber' : 'green'}
              title={t('move.to', { time: format.dayAndTime(freeAt, now) })}
              subtitle={t(`move.${doubt || 'firstFree'}`, { name: job.assigneeName })}
              onPress={closeAnd(() => onMove(job, { scheduledAt: freeAt }))}
            />
          )
        }
      </QueryView>
      <ListRow
        icon={mdiCalendarClockOutline}
        title={t('move.other')}
        onPress={closeAnd(() => navigate('JobForm', { id }))}
      />
      {!!customerName && !!customerPhone && (
        <ListRow
          icon={mdiAccountOutline}
          accent="indigo"
          title={customerName}
          subtitle={t('move.tell')}
          trailing={<CallButton name={customerName} phone={customerPhone} />}
        />
      )}
    </Sheet>
  );
}
