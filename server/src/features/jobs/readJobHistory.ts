import { historyOf } from '@service-tracking/domain/jobs/history';
import type { JobHistoryItem } from '@service-tracking/domain/jobs/schemas';
import { and, eq } from 'drizzle-orm';
import type { Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { jobs } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { namesIn, readJobRecords } from '../jobHistory/jobRecords';
import { jobsVisibleTo, NO_SUCH_JOB } from './readJobs';

export async function readJobHistory(
  db: Db,
  caller: Caller,
  id: string,
): Outcome<{ items: JobHistoryItem[] }> {
  const [record] = await readJobRecords(db, and(jobsVisibleTo(caller), eq(jobs.id, id)));
  if (!record) return NO_SUCH_JOB;
  return { items: historyOf(record.events, await namesIn(db, record.events)) };
}
