import { mdiCheckCircleOutline } from '@mdi/js';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { toApiError } from '../../../api/apiError';
import { getJob } from '../../../api/jobs.api';
import { Banner, showFailure } from '../../../components/common';
import { useDayAndTime } from '../../../components/jobs/useDayAndTime';
import { useUpdateJob } from '../../../hooks/useJobs';
import { spacing } from '../../../theme';
import { useStaffMap } from '../staffMapContext';

type Slot = Pick<Job, 'assigneeId' | 'scheduledAt'>;

interface UndoableChange {
  /** Holds only if the job is still as the admin saw it. */
  make: (seen: Job, change: Partial<Slot>) => void;
  /** The change that is on its way. */
  pending: Partial<Slot> | undefined;
  /** Says what was done, with its Undo. */
  banner: ReactElement | null;
}

const holds = (job: Job, change: Partial<Slot>): boolean =>
  Object.entries(change).every(([name, value]) => job[name as keyof Slot] === value);

/** Gives a job to someone else or moves it. The job itself tells whether that worked, as a reply may be lost. */
export function useUndoableChange(): UndoableChange {
  const { t } = useTranslation(['map', 'plan']);
  const dayAndTime = useDayAndTime();
  const { mutateAsync: update, isPending } = useUpdateJob();
  const [last, setLast] = useState<{ seen: Job; change: Partial<Slot>; isUndo: boolean }>();
  const job = useStaffMap().jobs.find(last?.seen.id ?? null);
  const isMade = last && job && holds(job, last.change);
  const pending = isPending && !isMade ? last?.change : undefined;

  function make(seen: Job, change: Partial<Slot>, isUndo = false): void {
    if (pending && seen.id === last?.seen.id) return;
    const { id, status, assigneeId, scheduledAt } = seen;
    setLast({ seen, change, isUndo });
    update({ id, ...change, expected: { status, assigneeId, scheduledAt } }).catch(
      async (error: unknown) => {
        const mayHold = toApiError(error).temporary;
        const stored = mayHold && (await getJob(id).catch(() => null));
        if (stored && holds(stored, change)) return;
        showFailure(error);
        // An Undo that failed can be tried again.
        if (isUndo || !mayHold) setLast(last);
      },
    );
  }

  if (!isMade || last.isUndo) return { make, pending, banner: null };
  const { seen, change } = last;
  const back = change.assigneeId
    ? { assigneeId: seen.assigneeId }
    : { scheduledAt: seen.scheduledAt };
  // Giving a job back would start it again, so that is no Undo for one that was or is under way.
  const canUndo =
    !change.assigneeId ||
    (seen.status === 'assigned' && job.status === 'assigned' && !seen.needsReassigning);
  const words = { title: job.title, name: job.assigneeName, time: dayAndTime(job.scheduledAt) };
  const banner = (
    <View style={{ margin: spacing.md, marginBottom: spacing.lg }}>
      <Banner
        accent="green"
        icon={mdiCheckCircleOutline}
        message={t(change.assigneeId ? 'dispatch.sent' : 'plan:move.moved', words)}
        action={
          canUndo ? { label: t('dispatch.undo'), onPress: () => make(job, back, true) } : undefined
        }
      />
    </View>
  );
  return { make, pending, banner };
}
