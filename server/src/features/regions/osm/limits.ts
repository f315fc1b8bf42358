import { OperatorError } from '../../../operatorError';

/** For a file that is imported whole. */
export const MAX_FILE_MB = 200;
export const MAX_ADDRESSES = 2_000_000;
export const MAX_HEAP_MB = 1500;

export function tooLarge(problem: string): OperatorError {
  return new OperatorError(
    `${problem}. Import only the area that you serve: import-addresses FILE LAT,LNG RADIUS_KM`,
  );
}
