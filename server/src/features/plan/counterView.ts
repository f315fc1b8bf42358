// Counter staff get nothing that follows from a position, but for the rough arrival of a job that
// is En route. Their plan is worked out with no position at all, and that one figure is then added.
import { toIso } from '@service-tracking/domain/common/time';
import { TIME_STEP_MS } from '@service-tracking/domain/plan/candidates';
import { planItems, secondsLate, type Round } from '@service-tracking/domain/plan/planDay';
import { preparedQuery, type Db } from '../../persistence/database';

/** Leaves what they know anyway: the jobs, and who is on shift or on a break. */
export function withoutPosition(round: Round): Round {
  const { unknown } = round.start;
  const isAway = unknown === 'off_shift' || unknown === 'break';
  return { ...round, start: { unknown: isAway ? unknown : 'withheld' } };
}

/**
 * The jobs that someone other than counter staff has put under way, to the pin that they have now.
 * The times to three pins of the counter's own choosing would give the position away.
 */
const selectTrulyUnderWay = preparedQuery<{ id: string }>(
  'select_truly_under_way',
  `select id from jobs
   where shop_id = $1 and status in ('en_route', 'on_site') and exists (
     select from job_events as event join staff on staff.id = event.by_id
     where event.job_id = jobs.id and staff.role <> 'counter'
       and (event.assignee_id, event.status, event.lat, event.lng)
         = (jobs.assignee_id, jobs.status, jobs.lat, jobs.lng))`,
);

export async function plannerForCounter(db: Db, shopId: string): Promise<typeof planItems> {
  const underWay = new Set((await selectTrulyUnderWay(db, shopId)).map(({ id }) => id));
  return (round, conditions) => {
    const jobs = round.jobs.filter(({ id }) => underWay.has(id));
    const exact = planItems({ ...round, jobs }, conditions);
    return planItems(withoutPosition(round), conditions).map((item, index) => {
      const job = round.jobs[index];
      const expectedAt = exact.find(({ jobId }) => jobId === item.jobId)?.expectedAt;
      if (job?.status !== 'en_route' || !expectedAt) return item;
      const about = Math.round(Date.parse(expectedAt) / TIME_STEP_MS) * TIME_STEP_MS;
      return {
        ...item,
        expectedAt: toIso(about),
        lateS: secondsLate(about, job.dueAt),
        unknown: null,
      };
    });
  };
}
