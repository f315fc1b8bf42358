/** A phone's app is replaced by installing another. */
export function NewRelease(): null {
  return null;
}
