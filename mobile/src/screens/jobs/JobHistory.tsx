import {
  mdiAccountHardHatOutline,
  mdiCalendarClockOutline,
  mdiCheckAll,
  mdiEyeCheckOutline,
  mdiMapMarkerOutline,
} from '@mdi/js';
import { eventsFromTimes, historyOf } from '@service-tracking/domain/jobs/history';
import type { Job, JobHistoryItem } from '@service-tracking/domain/jobs/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Caption, ListRow, Section, Text } from '../../components/common';
import { JOB_STATUS_LOOKS } from '../../components/jobs/JobStatusPill';
import { useJobHistory } from '../../hooks/useJobs';
import { useDateAndTime } from './useDateAndTime';

const LOOKS = {
  assignee: { icon: mdiAccountHardHatOutline, accent: 'violet' },
  point: { icon: mdiMapMarkerOutline, accent: 'blue' },
  time: { icon: mdiCalendarClockOutline, accent: 'blue' },
  accepted: { icon: mdiCheckAll, accent: 'green' },
  dismissed: { icon: mdiEyeCheckOutline, accent: 'grey' },
} as const;

function HistoryRow({ item }: { item: JobHistoryItem }): ReactElement {
  const { t } = useTranslation(['jobs', 'jobStatus']);
  const when = useDateAndTime();
  const { at, changed, status, assigneeName, byName, note } = item;
  const time = when(item.scheduledAt);
  return (
    <ListRow
      whole
      testID="job-event"
      {...(changed === 'status' ? JOB_STATUS_LOOKS[status] : LOOKS[changed])}
      title={
        changed === 'status'
          ? t(`jobStatus:${status}`)
          : t(`events.${changed}`, { assigneeName, time })
      }
      subtitle={byName ? t('events.by', { time: when(at), name: byName }) : when(at)}
    >
      {changed === 'assignee' && !!byName && <Caption>{t('events.due', { time })}</Caption>}
      {!!note && <Text selectable>{note}</Text>}
      {item.late && (
        <Caption tone="amber">{t('events.late', { time: when(item.receivedAt) })}</Caption>
      )}
    </ListRow>
  );
}

export function JobHistory({ job }: { job: Job }): ReactElement {
  const { t } = useTranslation('jobs');
  const knownOffline = eventsFromTimes({ ...job, scheduledAt: Date.parse(job.scheduledAt) });
  const items = useJobHistory(job.id) ?? historyOf(knownOffline, () => job.assigneeName);
  return (
    <Section title={t('history')}>
      {items.map((item, index) => (
        <HistoryRow key={index} item={item} />
      ))}
    </Section>
  );
}
