/**
 * An array parameter of numbers, flags or checked UUIDs, which need no quoting. The driver would escape
 * each element, and on the way of a ping that is a good part of the work.
 */
export function arrayLiteral(
  values: readonly (string | number | boolean | null | undefined)[],
): string {
  return `{${values.map((value) => value ?? 'null').join()}}`;
}

/** Rows as one array for each named field, which `unnest` turns back into rows. */
export function columnsOf<Row, Name extends keyof Row>(
  rows: readonly Row[],
  ...names: Name[]
): Row[Name][][] {
  return names.map((name) => rows.map((row) => row[name]));
}
