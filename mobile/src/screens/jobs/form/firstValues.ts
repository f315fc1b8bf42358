import { calendarDay } from '@service-tracking/domain/common/calendar';
import { latitude, longitude } from '@service-tracking/domain/common/fields';
import { HOUR, toIso } from '@service-tracking/domain/common/time';
import { formatPhone } from '@service-tracking/domain/customers/phone';
import { NO_PLACE, placeAt, type Place } from '@service-tracking/domain/geo/place';
import type { JobFormValues } from '@service-tracking/domain/jobs/form';
import { DEFAULT_DURATION_MIN, type Job } from '@service-tracking/domain/jobs/schemas';
import { roundedUp } from '@service-tracking/domain/plan/candidates';
import type { Shop } from '@service-tracking/domain/shops/schemas';
import { deviceName } from '@service-tracking/domain/tickets/describe';
import type { TicketSummary } from '@service-tracking/domain/tickets/schemas';
import { NO_CUSTOMER } from '../../../components/customers/customerInputs';
import { earliestOn } from '../../../hooks/useCandidates';
import { serverNow } from '../../../store/clock';
import type { StackRoutes } from '../../routes';

type JobFormParams = NonNullable<StackRoutes['JobForm']>;

export interface JobFormStart {
  /** The job to edit. */
  job?: Job;
  /** The ticket that a new job starts from. */
  ticket?: TicketSummary;
  /** From the route. After a reload its numbers are text, and in a typed link they may be anything. */
  given: JobFormParams;
}

function givenPlace({ address = '', approximate, ...given }: JobFormParams): Place {
  const lat = latitude.safeParse(parseFloat(`${given.lat}`)).data;
  const lng = longitude.safeParse(parseFloat(`${given.lng}`)).data;
  if (lat === undefined || lng === undefined) return { ...NO_PLACE, address };
  return placeAt({ lat, lng, approximate: `${approximate}` === 'true' }, address);
}

/** Stands until a technician is chosen, whose first free time then takes its place. */
function firstTime(day: string | undefined, timeZone: string): string {
  const now = serverNow();
  return earliestOn(day, calendarDay(now, timeZone), timeZone) ?? toIso(roundedUp(now + HOUR / 2));
}

export function firstValues(
  { job, ticket, given }: JobFormStart,
  { country, timeZone }: Pick<Shop, 'country' | 'timeZone'>,
): JobFormValues {
  const phone = job?.customerPhone ?? ticket?.customer.phone;
  return {
    title: job?.title ?? (ticket ? deviceName(ticket) : ''),
    customer: { ...NO_CUSTOMER, phone: phone ? formatPhone(phone, country) : '' },
    place: job ? placeAt(job, job.address) : givenPlace(given),
    assigneeId: (job?.needsReassigning ? '' : job?.assigneeId) ?? given.assigneeId ?? '',
    scheduledAt: job?.scheduledAt ?? firstTime(given.day, timeZone),
    durationMin: job?.durationMin ?? DEFAULT_DURATION_MIN,
    ticketId: job?.ticketId ?? ticket?.id ?? null,
    notes: job?.notes ?? '',
  };
}
