import { matchesSearch } from '@service-tracking/domain/common/fold';
import type { Outage } from '@service-tracking/domain/positions/presence';
import {
  inRosterOrder,
  shortNames,
  standingOf,
  type Standing,
} from '@service-tracking/domain/positions/roster';
import { useCallback, useState } from 'react';
import { useFromPositions, type Rows } from './usePositions';

export type RosterFilter = Standing | 'all';

export interface Roster {
  /** Those who pass the filter and the search, in the roster's order. */
  staffIds: string[];
  /** Everyone's, as short as still tells them apart. */
  names: Record<string, string>;
  counts: Partial<Record<Standing, number>> & { all: number; onShift: number };
  filter: RosterFilter;
  /** 'all' empties the search too. */
  setFilter: (filter: RosterFilter) => void;
  search: string;
  setSearch: (text: string) => void;
}

export function useRoster(): Roster {
  const [filter, keepFilter] = useState<RosterFilter>('all');
  const [search, setSearch] = useState('');
  const derive = useCallback(
    (rows: Rows, now: number, outage: Outage) => {
      const all = Object.values(rows);
      const counts: Roster['counts'] = { all: all.length, onShift: 0 };
      const shown = all.filter((row) => {
        const standing = standingOf(row, now, outage);
        counts[standing] = (counts[standing] ?? 0) + 1;
        if (row.shift) counts.onShift++;
        const passes = filter === 'all' || filter === standing;
        return passes && (search === '' || matchesSearch(row.displayName, search));
      });
      const staffIds = inRosterOrder(shown, now, outage).map(({ staffId }) => staffId);
      return { staffIds, names: shortNames(all), counts };
    },
    [filter, search],
  );

  function setFilter(next: RosterFilter): void {
    if (next === 'all') setSearch('');
    keepFilter(next);
  }
  return { ...useFromPositions('tick', derive), filter, setFilter, search, setSearch };
}
