import { SUM_RULES, sumShift, type ShiftSums } from '@service-tracking/domain/timesheet/shiftSums';
import type { Trail } from '@service-tracking/domain/trails/schemas';
import { and, desc, eq, getTableColumns, isNotNull, sql } from 'drizzle-orm';
import { tryEach } from '../../common/tryEach';
import { inTransaction, type Db } from '../../persistence/database';
import { shifts } from '../../persistence/schema';
import { pacesOf, updateShopPace } from '../roads/pace';
import type { Services } from '../services';
import type { ShiftRow } from '../shifts/shiftRows';
import { traceShift } from '../trails/readTrail';
import { proofOfShift, storeProof } from '../visits/shiftProof';

/** Whether the stored sums are the answer, even if that answer is "unknown". */
function sumsHold({ outdated, pingsExpired }: ShiftRow): boolean {
  return pingsExpired || outdated === null || outdated === 'visits';
}

/** Only what new facts have outdated is replaced: the rest may have been paid. */
export function renewSums(shift: ShiftRow, trail: Trail): Pick<ShiftRow, 'sums' | 'sumRules'> {
  const { sums, sumRules, outdated } = shift;
  if (shift.pingsExpired) return { sums, sumRules };
  const fresh = sumShift(trail);
  // An earlier release stored fewer of them.
  if (sumsHold(shift)) return { sums: sums && { ...fresh, ...sums }, sumRules };
  const kept = outdated === 'time_on_site' ? shift : null;
  return {
    sums: { ...fresh, distanceM: kept?.sums?.distanceM ?? fresh.distanceM },
    sumRules: { distance: kept?.sumRules?.distance ?? SUM_RULES, timeOnSite: SUM_RULES },
  };
}

/** What is stored, or is about to be. It writes nothing. */
export async function sumsOf(db: Db, shift: ShiftRow, now: number): Promise<ShiftSums | null> {
  return sumsHold(shift) ? shift.sums : renewSums(shift, await traceShift(db, shift, now)).sums;
}

const IS_DUE = and(isNotNull(shifts.outdated), isNotNull(shifts.endedAt));

async function storeSums({ db, clock }: Services, id: string): Promise<void> {
  const [shift] = await db
    .select({ ...getTableColumns(shifts), version: sql<string>`xmin::text` })
    .from(shifts)
    .where(and(eq(shifts.id, id), IS_DUE));
  if (!shift) return;

  const trail = await traceShift(db, shift, clock.now());
  const proof = await proofOfShift(db, shift, trail, clock.now());
  const paces = await pacesOf(db, trail);
  await inTransaction(db, async (tx) => {
    // Any write to the row changes its version, and leaves the shift to the next round.
    const { rowCount } = await tx
      .update(shifts)
      .set({ ...renewSums(shift, trail), paces, outdated: null })
      .where(and(eq(shifts.id, id), sql`xmin::text = ${shift.version}`));
    if (rowCount && !shift.pingsExpired) await storeProof(tx, id, proof);
  });
  if (paces.length > 0 || shift.paces?.length) await updateShopPace(db, shift.shopId);
}

/** The only writer of what outlasts a finished shift's pings. */
export async function sumFinishedShifts(
  services: Services,
  stop?: AbortSignal,
  staffId?: string,
): Promise<void> {
  const due = await services.db
    .select({ id: shifts.id })
    .from(shifts)
    .where(and(IS_DUE, staffId ? eq(shifts.staffId, staffId) : undefined))
    .orderBy(desc(shifts.endedAt));
  await tryEach(due, ({ id }) => storeSums(services, id), stop);
}
