import { toIso } from '@service-tracking/domain/common/time';
import type { MarkerState } from '@service-tracking/domain/positions/marker';
import { ageMs, CATCH_UP_MS } from '@service-tracking/domain/positions/presence';
import {
  NOWHERE,
  type Positions,
  type Technician,
} from '@service-tracking/domain/positions/schemas';
import { RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import type { ShiftSpan } from '@service-tracking/domain/shifts/span';
import { sharedByKey } from '../../common/inGroups';
import { preparedQuery } from '../../persistence/database';
import { perServer, type Services } from '../services';
import { toShift } from '../shifts/shiftRows';

interface TechnicianRow
  extends ShiftSpan, Pick<Technician, 'staffId' | 'displayName' | 'health' | 'revision'> {
  shiftId: string | null;
  marker: MarkerState | null;
}

const selectTechnicians = (filter: string): string => `
  select staff.id as "staffId", display_name as "displayName",
    coalesce(revision, 0)::float8 as revision,
    latest.id as "shiftId", latest.end_reason as "endReason", latest.health,
    round(date_part('epoch', latest.started_at) * 1000) as "startedAt",
    round(date_part('epoch', latest.ended_at) * 1000) as "endedAt",
    coalesce(latest.marker, (
      select marker from shifts
      where shifts.staff_id = staff.id and marker is not null
      order by started_at desc limit 1
    )) as marker
  from staff
  left join technician_locks on technician_locks.staff_id = staff.id
  left join lateral (
    select id, started_at, ended_at, end_reason, health, marker from shifts
    where shifts.staff_id = staff.id order by started_at desc, ended_at desc limit 1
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

const selectLastReport = preparedQuery<{ at: string | null }>(
  'select_last_report',
  `select max(health ->> 'at') as at from shifts where ended_at is null`,
);

const latest = perServer((): { outage?: Positions['outage'] } => ({}));

/** The server is back, after a time in which it could store no ping. */
export function noteOutageSince(services: Services, from: string): void {
  const now = services.clock.now();
  if (ageMs(from, now) > CATCH_UP_MS) latest(services).outage = { from, to: toIso(now) };
}

/** Before the first request: notes for how long no process has heard a phone. */
export async function noteOutage(services: Services): Promise<void> {
  const from = (await selectLastReport(services.db))[0]?.at;
  if (from) noteOutageSince(services, from);
}

async function readShop(services: Services, shopId: string): Promise<Positions> {
  const rows = await selectAll(services.db, shopId);
  const now = services.clock.now();
  const { outage } = latest(services);
  return {
    serverTime: toIso(now),
    technicians: rows.map((row) => toTechnician(row, now)),
    ...(outage && ageMs(outage.to, now) < CATCH_UP_MS && { outage }),
  };
}

const sharedRead = perServer((services) => sharedByKey((shopId) => readShop(services, shopId)));

export function readPositions(services: Services, shopId: string): Promise<Positions> {
  return sharedRead(services)(shopId);
}

/** Who is on shift or on a break, with nothing that their phones have told. */
export async function readDuty(services: Services, shopId: string): Promise<Positions> {
  const { serverTime, technicians } = await readPositions(services, shopId);
  const bare = { ...NOWHERE, health: null, revision: 0 };
  return { serverTime, technicians: technicians.map((row) => ({ ...row, ...bare })) };
}

export async function readTechnicians(
  { db, clock }: Services,
  shopId: string,
  staffIds: string[],
): Promise<Technician[]> {
  const rows = await selectSome(db, shopId, staffIds);
  return rows.map((row) => toTechnician(row, clock.now()));
}
