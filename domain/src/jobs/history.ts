import { MINUTE, toIso } from '../common/time';
import { assignmentsOf, furthest, type Booking, type JobEvent } from './events';
import { JOB_STATUSES, type Job, type JobHistoryItem } from './schemas';
import { isSamePin } from './sites';
import { isJobOpen } from './status';

type Change = JobHistoryItem['changed'];

function changesIn(event: JobEvent, events: readonly JobEvent[]): Change[] {
  if (event.kind === 'move') return ['status'];
  if (event.kind === 'accepted' || event.kind === 'dismissed') return [event.kind];
  const before = events.slice(0, event.number - 1).findLast(({ kind }) => kind !== 'move') ?? event;
  const changes: Change[] = event.kind === 'assignment' ? ['assignee'] : [];
  if (!isSamePin(event, before)) changes.push('point');
  if (event.scheduledAt !== before.scheduledAt) changes.push('time');
  return changes;
}

/** A job's events as people read them: in the order in which they happened, one change a line. */
export function historyOf(
  events: readonly JobEvent[],
  nameOf: (staffId: string) => string,
): JobHistoryItem[] {
  const items = assignmentsOf(events).flatMap((assignment) =>
    assignment.events.flatMap((event, index) => {
      const { at, assigneeId, byId, note } = event;
      // The office may have edited a job without knowing how far along it was.
      const isBehind = event.kind === 'edit' && isJobOpen(event.status);
      const wasOvertaken = events.slice(0, event.number).some((other) => other.at > at);
      return changesIn(event, events).map((changed) => ({
        at: toIso(at),
        receivedAt: toIso(event.receivedAt),
        late: event.receivedAt - at >= MINUTE || wasOvertaken,
        changed,
        status: isBehind ? furthest(assignment.events.slice(0, index)) : event.status,
        assigneeId,
        assigneeName: nameOf(assigneeId),
        scheduledAt: toIso(event.scheduledAt),
        byName: byId && nameOf(byId),
        note,
      }));
    }),
  );
  return items.sort((a, b) => a.at.localeCompare(b.at));
}

/** What a job itself tells when its events are not at hand: its moves since it was last assigned. */
export function eventsFromTimes(job: Booking & Pick<Job, 'assigneeId' | 'movedAt'>): JobEvent[] {
  const { assigneeId, address, lat, lng, scheduledAt, ticketId, movedAt } = job;
  const known = { assigneeId, address, lat, lng, scheduledAt, ticketId, byId: null, note: null };
  return JOB_STATUSES.filter((status) => movedAt[status]).map((status, index) => {
    const at = Date.parse(movedAt[status] ?? '');
    const kind = index === 0 ? 'assignment' : 'move';
    return { ...known, number: index + 1, assignment: 1, kind, status, at, receivedAt: at };
  });
}
