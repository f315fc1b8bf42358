import { SECOND, toIso } from '@service-tracking/domain/common/time';
import { fromWallClock } from '@service-tracking/domain/common/wallClock';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { Candidate } from '@service-tracking/domain/plan/schemas';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { getCandidates, type CandidateSearch } from '../api/plan.api';

export function bookingOf({ id, lat, lng, scheduledAt, durationMin }: Job): CandidateSearch {
  return { jobId: id, lat, lng, at: scheduledAt, durationMin };
}

const START_OF_WORK = '09:00';

/** From when a new job on that date may be. Missing means now: nothing is booked into the past. */
export function earliestOn(
  day: string | undefined,
  today: string,
  timeZone: string,
): string | undefined {
  const time = day && day > today && fromWallClock(`${day}T${START_OF_WORK}`, timeZone);
  return time ? toIso(time) : undefined;
}

/** Who could take it, best first. It is under `jobs`, so that any change to a job asks again. */
export function useCandidates(booking: CandidateSearch | null): UseQueryResult<Candidate[]> {
  return useQuery({
    queryKey: ['jobs', 'candidates', booking],
    queryFn: () => getCandidates(booking ?? {}),
    enabled: booking !== null,
    refetchInterval: 15 * SECOND,
    gcTime: 0,
  });
}
