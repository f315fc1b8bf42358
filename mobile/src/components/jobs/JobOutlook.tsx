import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import type { Job, JobStatus } from '@service-tracking/domain/jobs/schemas';
import { isUnderWay, nextJob, workStatus } from '@service-tracking/domain/jobs/status';
import { TIME_STEP_MS } from '@service-tracking/domain/plan/candidates';
import type { PlanItem } from '@service-tracking/domain/plan/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useLive } from '../../hooks/live/liveStore';
import { useClock } from '../../hooks/useClock';
import { useFormat } from '../../hooks/useFormat';
import { useJobs } from '../../hooks/useJobs';
import { Caption, Text } from '../common';
import { useDayAndTime } from './useDayAndTime';

/** When a job's technician will be there, as far as that is known, and what they are busy with. */
export function JobOutlook({ job }: { job: Job }): ReactElement {
  const { t } = useTranslation('plan');
  const dayAndTime = useDayAndTime();
  const theirOthers = useJobs('open').data?.filter(
    ({ id, assigneeId }) => assigneeId === job.assigneeId && id !== job.id,
  );
  const other = nextJob(theirOthers ?? []);
  // A plan that is no longer kept up promises nothing.
  const item = useLive(({ plan, link }) => (link === 'lost' ? undefined : plan?.[job.id]));
  return (
    <>
      {item?.staffId === job.assigneeId && <Arrival item={item} status={workStatus(job)} />}
      {other && isUnderWay(other.status) && !other.putOff && (
        <Caption>
          {t(`outlook.busy.${other.status}`, {
            title: other.title,
            time: dayAndTime(other.movedAt[other.status] ?? other.scheduledAt),
          })}
        </Caption>
      )}
    </>
  );
}

function Arrival({ item, status }: { item: PlanItem; status: JobStatus }): ReactElement | null {
  const { expectedAt, arrived, atEarliest, unknown, lateS = 0 } = item;
  const { t } = useTranslation('plan');
  const format = useFormat();
  const time = expectedAt && format.time(expectedAt);
  const arrival = useClock((now) => {
    if (unknown === 'withheld' && status === 'en_route') return t('outlook.noTime');
    if (!expectedAt) return unknown && unknown !== 'not_today' ? t(`unknown.${unknown}`) : null;
    if (arrived) return t(`outlook.${status === 'on_site' ? 'onSite' : 'stopped'}`, { time });
    if (status !== 'en_route')
      return t(`outlook.${atEarliest ? 'earliest' : 'expected'}`, { time });
    const steps = Math.round((Date.parse(expectedAt) - now) / TIME_STEP_MS);
    if (steps <= 0) return t('outlook.close');
    return t('outlook.away', { span: format.duration(steps * TIME_STEP_MS) });
  });
  if (!arrival) return null;

  const lateMs = expectedAt && !arrived ? lateS * SECOND : 0;
  const span = format.duration(lateMs);
  return (
    <Text variant="label">
      {arrival}
      {lateMs >= MINUTE && (
        <Text variant="label" tone="red">
          {` · ${t(atEarliest ? 'outlook.lateOrMore' : 'outlook.late', { span })}`}
        </Text>
      )}
    </Text>
  );
}
