import { Mutex } from 'async-mutex';
import { storedValue } from '../../store/storage';
import {
  noShifts,
  openShiftOf,
  storedShiftsSchema,
  type ShiftRecord,
  type StoredShifts,
} from './records';
import { recoverShifts } from './recovery';

// All that this phone knows of its shifts is one value: each change is whole or absent, whenever
// the process dies. Nothing is cached, since a browser's other tabs write it too.
const stored = storedValue('location.ledger', storedShiftsSchema, recoverShifts);
const lock = new Mutex();

const load = async (): Promise<StoredShifts> => (await stored.read()) ?? noShifts();

export const readShifts = (): Promise<StoredShifts> => lock.runExclusive(load);

export const readOpenShift = (): Promise<ShiftRecord | undefined> => readShifts().then(openShiftOf);

export function updateShifts<Result>(
  change: (draft: StoredShifts) => Result | Promise<Result>,
): Promise<Result> {
  return lock.runExclusive(async () => {
    const draft = await load();
    const before = JSON.stringify(draft);
    const result = await change(draft);
    if (JSON.stringify(draft) !== before) await stored.write(draft);
    return result;
  });
}

/** Does nothing if the shift has been deleted meanwhile. */
export function updateShift(id: string, change: (draft: ShiftRecord) => unknown): Promise<void> {
  return updateShifts(async ({ shifts }) => {
    const shift = shifts.find((candidate) => candidate.id === id);
    if (shift) await change(shift);
  });
}

/** Does nothing off shift. */
export function updateOpenShift<Result>(
  change: (draft: ShiftRecord, state: StoredShifts) => Result | Promise<Result>,
): Promise<Result | undefined> {
  return updateShifts((state) => {
    const shift = openShiftOf(state);
    return shift && change(shift, state);
  });
}
