import { fold } from '../common/fold';
import { presenceOf, silenceOf, type Outage } from './presence';
import type { Technician } from './schemas';

/** In the roster's order. */
export const STANDINGS = [
  'silent',
  'unknown',
  'waiting',
  'moving',
  'stopped',
  'break',
  'off_shift',
] as const;
export type Standing = (typeof STANDINGS)[number];

/** The one heading that a technician is counted under. */
export function standingOf(technician: Technician, now: number, outage: Outage = null): Standing {
  const presence = presenceOf(technician, now, outage);
  if (presence === 'grey' || presence === 'quiet' || presence === 'no_gps') return 'silent';
  return silenceOf(technician, now, outage) ? 'silent' : presence;
}

function rankOf(technician: Technician, now: number, outage: Outage): number {
  const standing = standingOf(technician, now, outage);
  const presence = presenceOf(technician, now, outage);
  if (presence === 'grey' || presence === 'quiet') return presence === 'grey' ? -2 : -1;
  // Moving and stopped share a rank, so that a row stays put when its van pulls up.
  return STANDINGS.indexOf(standing === 'stopped' ? 'moving' : standing);
}

const compare = (a: string, b: string): number => Number(a > b) - Number(a < b);

/** Those who are silent, then the rest on shift, then those off shift; by name within each. */
export function inRosterOrder(
  technicians: readonly Technician[],
  now: number,
  outage: Outage = null,
): Technician[] {
  return technicians
    .map((row) => ({ row, rank: rankOf(row, now, outage), name: fold(row.displayName) }))
    .sort(
      (a, b) => a.rank - b.rank || compare(a.name, b.name) || compare(a.row.staffId, b.row.staffId),
    )
    .map(({ row }) => row);
}

/** First names by staff id. Those who share one get an initial, or failing that their whole name. */
export function shortNames(technicians: readonly Technician[]): Record<string, string> {
  const uses = new Map<string, number>();
  const people = technicians.map(({ staffId, displayName }) => {
    const [first = '', ...others] = displayName.split(/\s+/);
    const [initial] = others.at(-1) ?? '';
    const forms = initial ? [first, `${first} ${initial}.`] : [first];
    for (const form of forms.map(fold)) uses.set(form, (uses.get(form) ?? 0) + 1);
    return { staffId, displayName, forms };
  });
  return Object.fromEntries(
    people.map(({ staffId, displayName, forms }) => [
      staffId,
      forms.find((form) => uses.get(fold(form)) === 1) ?? displayName,
    ]),
  );
}
