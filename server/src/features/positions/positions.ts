import { toIso } from '@service-tracking/domain/common/time';
import type { MarkerState } from '@service-tracking/domain/positions/marker';
import { CATCH_UP_MS } from '@service-tracking/domain/positions/presence';
import {
  NOWHERE,
  type Positions,
  type Technician,
} from '@service-tracking/domain/positions/schemas';
import { RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import type { ShiftSpan } from '@service-tracking/domain/shifts/span';
import { sharedByKey } from '../../common/batched';
import { preparedQuery } from '../../persistence/database';
import { epochMs } from '../../persistence/schema/columns';
import { perServer, type Services } from '../services';
import { toShift } from '../shifts/shiftRows';
import { divideStopsAmongJobs } from './nextDoor';
import { lastOutage } from './outages';

interface TechnicianRow
  extends ShiftSpan, Pick<Technician, 'staffId' | 'displayName' | 'health' | 'revision'> {
  shiftId: string | null;
  marker: MarkerState | null;
}

const selectTechnicians = (filter: string): string => `
  select staff.id as "staffId", display_name as "displayName",
    coalesce(revision, 0)::float8 as revision,
    latest.id as "shiftId", latest.end_reason as "endReason", latest.health,
    ${epochMs('latest.started_at')} as "startedAt",
    ${epochMs('latest.ended_at')} as "endedAt",
    coalesce(latest.marker, (
      select marker from shifts
      where shifts.staff_id = staff.id and marker is not null
      order by ended_at desc, started_at desc limit 1
    )) as marker
  from staff
  left join technician_locks on technician_locks.staff_id = staff.id
  left join lateral (
    select id, started_at, ended_at, end_reason, health, marker from shifts
    where shifts.staff_id = staff.id order by ended_at desc, started_at desc limit 1
  ) as latest on true
  where staff.shop_id = $1 and in_field ${filter}`;

const selectAll = preparedQuery<TechnicianRow>(
  'select_all_technicians',
  selectTechnicians('order by display_name, staff.id'),
);
const selectSome = preparedQuery<TechnicianRow>(
  'select_some_technicians',
  selectTechnicians('and staff.id = any($2::uuid[])'),
);

function toPlace(marker: MarkerState | null, now: number): Pick<Technician, keyof typeof NOWHERE> {
  if (!marker || marker.fix.at < now - RETENTION_MS) return NOWHERE;
  const { lat, lng, accuracyM, at } = marker.fix;
  const { stillSince, heardSince = at } = marker;
  const position = { lat, lng, accuracyM, at: toIso(at) };
  if (stillSince === null) return { ...NOWHERE, position };
  const seenStillSince = toIso(Math.max(stillSince, heardSince));
  return { position, stillSince: toIso(stillSince), seenStillSince };
}

function toTechnician(row: TechnicianRow, now: number): Technician {
  const { staffId, displayName, revision, shiftId } = row;
  const shift = shiftId === null ? null : toShift({ ...row, id: shiftId }, now);
  const { endedAt, endReason } = shift ?? {};
  const isOnShift = endedAt === null;
  return {
    staffId,
    displayName,
    shift: isOnShift ? shift : null,
    lastShift: endedAt && endReason ? { endedAt, endReason } : null,
    ...toPlace(row.marker, now),
    health: isOnShift ? row.health : null,
    revision,
  };
}

async function readShop(services: Services, shopId: string): Promise<Positions> {
  const rows = await selectAll(services.db, shopId);
  await divideStopsAmongJobs(services.db, shopId, rows);
  const outage = await lastOutage(services);
  const now = services.clock.now();
  return {
    serverTime: toIso(now),
    technicians: rows.map((row) => toTechnician(row, now)),
    ...(outage &&
      now < outage.to + CATCH_UP_MS && {
        outage: { from: toIso(outage.from), to: toIso(outage.to) },
      }),
  };
}

const sharedRead = perServer((services) => sharedByKey((shopId) => readShop(services, shopId)));

export function readPositions(services: Services, shopId: string): Promise<Positions> {
  return sharedRead(services)(shopId);
}

export async function readTechnicians(
  { db, clock }: Services,
  shopId: string,
  staffIds: string[],
): Promise<Technician[]> {
  const rows = await selectSome(db, shopId, staffIds);
  await divideStopsAmongJobs(db, shopId, rows);
  return rows.map((row) => toTechnician(row, clock.now()));
}
