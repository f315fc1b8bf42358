import type { Job } from '@service-tracking/domain/jobs/schemas';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useIdentity } from '../../hooks/useIdentity';
import { useShownJob } from '../../hooks/useOutbox';
import { Caption, ListRow, Text } from '../common';
import { JobGlyph } from './JobGlyph';
import { JobPills } from './JobPills';
import { useDayAndTime } from './useDayAndTime';

interface Props {
  job: Job;
  /** Without it the row only shows the job, and cuts no text short. */
  onOpen?: (job: { kind: 'job'; id: string }) => void;
  /** Its place in a technician's day. */
  number?: number;
  /** Sets its lines side by side, where there is room. */
  wide?: boolean;
}

export const JobRow = memo(function JobRow({ job: stored, onOpen, number, wide }: Props) {
  const job = useShownJob(stored);
  const dayAndTime = useDayAndTime();
  const when = dayAndTime(job.scheduledAt);
  const isOwn = useIdentity().staff.role === 'technician';
  const slot = (
    <Caption numberOfLines={onOpen && 1}>{isOwn ? when : `${when} · ${job.assigneeName}`}</Caption>
  );
  const columns = (
    <>
      <View style={styles.slot}>
        <Text variant="label" numberOfLines={1}>
          {when}
        </Text>
        {!isOwn && <Caption numberOfLines={1}>{job.assigneeName}</Caption>}
      </View>
      <View style={styles.pills}>
        <JobPills job={job} />
      </View>
    </>
  );
  return (
    <ListRow
      testID={`job-${job.id}`}
      leading={<JobGlyph status={job.status} size={wide ? 34 : 42} number={number} />}
      title={job.title}
      subtitle={job.customerName ? `${job.customerName} · ${job.address}` : job.address}
      whole={!onOpen}
      trailing={wide ? columns : undefined}
      onPress={onOpen && (() => onOpen({ kind: 'job', id: job.id }))}
    >
      {!wide && slot}
      {!wide && <JobPills job={job} />}
    </ListRow>
  );
});

const styles = StyleSheet.create({ slot: { width: 112 }, pills: { width: 180, marginTop: -4 } });
