import { MINUTE } from '@service-tracking/domain/common/time';
import { GAP_MS } from '@service-tracking/domain/pings/fix';
import type { Obstacle } from './device/types';
import type { ChosenStop } from './lifecycle';
import type { StopReason, UploadFailure } from './queue/records';
import type { ShiftStatus } from './shiftStatus';

const GAP_SHOWN_MS = 30 * MINUTE;

const NOT_SENDING = {
  network: 'not_sending',
  server: 'server_failing',
  phone: 'phone_not_sending',
} as const;

export type Problem =
  | Obstacle
  | `stopped_${Exclude<StopReason, ChosenStop>}`
  | `${NonNullable<ShiftStatus['fault']>}_failed`
  | (typeof NOT_SENDING)[UploadFailure]
  | 'no_fix'
  | 'gap'
  | 'approximate'
  | 'power_saving';

const wasChosen = (reason: StopReason): reason is ChosenStop =>
  reason === 'toggle' || reason === 'break' || reason === 'sign_out';

/** What the technician should know, the most pressing first. */
export function problemsOf(status: ShiftStatus, now: number): Problem[] {
  const { shift, obstacle, fault, stopReason } = status;
  const problems: Problem[] = [];
  if (!shift && stopReason && !wasChosen(stopReason)) problems.push(`stopped_${stopReason}`);
  if (obstacle) problems.push(obstacle);
  else if (fault) problems.push(`${fault}_failed`);
  else if (shift && now - (shift.lastFixAt ?? shift.startedAt) >= GAP_MS) problems.push('no_fix');
  else if (shift?.gap && now - shift.gap.to < GAP_SHOWN_MS) problems.push('gap');

  if (shift && !status.precise) problems.push('approximate');
  if (shift && status.powerSaving) problems.push('power_saving');
  if (status.uploadFailure) problems.push(NOT_SENDING[status.uploadFailure]);
  return problems;
}
