import { MINUTE } from '@service-tracking/domain/common/time';
import { GAP_MS } from '@service-tracking/domain/pings/fix';
import { wasChosen, type ChosenStop } from './lifecycle';
import type { StopReason } from './queue/records';
import type { ShiftStatus } from './shiftStatus';

const GAP_SHOWN_MS = 30 * MINUTE;

export type Problem =
  | NonNullable<ShiftStatus['obstacle' | 'fault' | 'uploadFailure']>
  | `stopped_${Exclude<StopReason, ChosenStop>}`
  | 'no_fix'
  | 'gap'
  | 'approximate'
  | 'power_saving';

/** What the technician should know, the most pressing first. */
export function problemsOf(status: ShiftStatus, now: number): Problem[] {
  const { shift, obstacle, fault, stopReason } = status;
  const problems: Problem[] = [];
  if (!shift && stopReason && !wasChosen(stopReason)) problems.push(`stopped_${stopReason}`);
  if (obstacle) problems.push(obstacle);
  else if (fault) problems.push(fault);
  else if (shift && now - (shift.lastFixAt ?? shift.startedAt) >= GAP_MS) problems.push('no_fix');
  else if (shift?.gap && now - shift.gap.to < GAP_SHOWN_MS) problems.push('gap');

  if (shift && !status.precise) problems.push('approximate');
  if (shift && status.powerSaving) problems.push('power_saving');
  if (status.uploadFailure) problems.push(status.uploadFailure);
  return problems;
}
