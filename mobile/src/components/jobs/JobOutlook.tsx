import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isUnderWay, nextJob } from '@service-tracking/domain/jobs/status';
import { TIME_STEP_MS } from '@service-tracking/domain/plan/candidates';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useLive } from '../../hooks/live/liveStore';
import { useClock } from '../../hooks/useClock';
import { useFormat } from '../../hooks/useFormat';
import { useJobs } from '../../hooks/useJobs';
import { Caption, Text } from '../common';

/** When a job's technician will be there, as far as that is known, and what they are busy with. */
export function JobOutlook({ job }: { job: Job }): ReactElement {
  const { t } = useTranslation('plan');
  const format = useFormat();
  // A plan that is no longer kept up promises nothing.
  const item = useLive(({ plan, link }) => (link === 'lost' ? undefined : plan?.[job.id]));
  const {
    expectedAt,
    arrived,
    atEarliest,
    unknown,
    lateS = 0,
  } = item?.staffId === job.assigneeId ? item : {};
  const theirs = useJobs('open').data?.filter(
    ({ id, assigneeId }) => assigneeId === job.assigneeId && id !== job.id,
  );
  const other = nextJob(theirs ?? []);

  const arrival = useClock((now) => {
    if (unknown === 'withheld' && job.status === 'en_route') return t('outlook.noTime');
    if (!expectedAt) return unknown && unknown !== 'not_today' ? t(`unknown.${unknown}`) : null;
    const time = format.time(expectedAt);
    if (arrived)
      return t(job.status === 'on_site' ? 'outlook.onSite' : 'outlook.stopped', { time });
    if (job.status !== 'en_route')
      return t(atEarliest ? 'outlook.earliest' : 'outlook.expected', { time });
    const steps = Math.round((Date.parse(expectedAt) - now) / TIME_STEP_MS);
    return t(steps > 0 ? 'outlook.away' : 'outlook.close', {
      span: format.duration(steps * TIME_STEP_MS),
    });
  });
  const busy = useClock((now) => {
    if (!other || !isUnderWay(other.status)) return null;
    const time = format.dayAndTime(other.movedAt[other.status] ?? other.scheduledAt, now);
    return t(`outlook.busy.${other.status}`, { title: other.title, time });
  });
  const isLate = !!expectedAt && !arrived && lateS * SECOND >= MINUTE;

  return (
    <>
      {!!arrival && (
        <Text variant="label">
          {arrival}
          {isLate && (
            <Text variant="label" tone="red">
              {` · ${t(atEarliest ? 'outlook.lateOrMore' : 'outlook.late', { span: format.duration(lateS * SECOND) })}`}
            </Text>
          )}
        </Text>
      )}
      {!!busy && <Caption>{busy}</Caption>}
    </>
  );
}
