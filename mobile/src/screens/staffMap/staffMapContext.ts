import type { Candidate } from '@service-tracking/domain/plan/schemas';
import type { UseQueryResult } from '@tanstack/react-query';
import { createContext, use } from 'react';
import type { Roster } from './useRoster';
import type { MapJobs } from './useMapJobs';
import type { Selected } from './useSelection';
import type { StaffCamera } from './useStaffCamera';
import type { StaffMapLayout } from './useStaffMapLayout';

export type OverviewList = 'attention' | 'technicians' | 'jobs';

/** All but the positions, whose own store keeps a ping from rendering everything that reads this. */
export interface StaffMapState {
  layout: StaffMapLayout;
  roster: Roster;
  jobs: MapJobs;
  selected: Selected;
  /** Who could take the selected job, or one at the selected place. */
  candidates: UseQueryResult<Candidate[]>;
  camera: StaffCamera;
  list: OverviewList;
  setList: (list: OverviewList) => void;
  /** How far each list was scrolled, by name. It outlasts them: they give way to a selection. */
  scrollOffsets: Map<string, number>;
  /** At the selected place. */
  newJob: (assigneeId?: string) => void;
}

export const StaffMapContext = createContext<StaffMapState | null>(null);

export function useStaffMap(): StaffMapState {
  const state = use(StaffMapContext);
  if (!state) throw new Error('This belongs inside the Staff map');
  return state;
}
