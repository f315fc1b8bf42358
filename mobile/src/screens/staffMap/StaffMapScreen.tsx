import { useNavigation, type NavigationProp, type RouteProp } from '@react-navigation/native';
import { isJobOpen } from '@service-tracking/domain/jobs/status';
import { useEffect, useEffectEvent, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { MapCanvas, type MapHandle } from '../../components/map';
import { bookingOf, earliestOn, useCandidates } from '../../hooks/useCandidates';
import { useToday } from '../../hooks/useFormat';
import { useIdentity } from '../../hooks/useIdentity';
import { useBillingGuard } from '../../hooks/useBillingGuard';
import { themedStyles } from '../../theme';
import { useNewJobStartsWith } from '../newJob';
import type { StackRoutes, TabRoutes } from '../routes';
import { useRoster } from './useRoster';
import { MapControls } from './MapControls';
import { MapNotes } from './MapNotes';
import { MapTopBar } from './MapTopBar';
import { NewJobMarker } from './markers/JobMarker';
import { JobsLayer, PeopleLayer } from './markers/MarkerLayer';
import { DragSheet } from './panel/DragSheet';
import { Overview } from './panel/Overview';
import { SelectionPanel } from './panel/SelectionPanel';
import { SidePanel } from './panel/SidePanel';
import { StaffMapContext, type OverviewList } from './staffMapContext';
import { useMapJobs } from './useMapJobs';
import { useSelection } from './useSelection';
import { useStaffCamera } from './useStaffCamera';
import { useStaffMapLayout } from './useStaffMapLayout';

export function StaffMapScreen({ route }: { route?: RouteProp<TabRoutes, 'Map'> }): ReactElement {
  const { jobId: linkedJobId, booked } = route?.params ?? {};
  const { t } = useTranslation('map');
  const styles = useStyles();
  const navigation = useNavigation<NavigationProp<StackRoutes & TabRoutes, 'Map'>>();
  const guard = useBillingGuard();
  const map = useRef<MapHandle>(null);
  const [list, setList] = useState<OverviewList>('technicians');
  const [scrollOffsets] = useState(() => new Map<string, number>());
  const layout = useStaffMapLayout();
  const roster = useRoster();
  const jobs = useMapJobs();
  const selected = useSelection(jobs, layout.setSnapPoint);
  const { selection, job, pick, clear } = selected;
  const place = selection?.kind === 'place' ? selection : undefined;
  const at = earliestOn(jobs.day, useToday(), useIdentity().shop.timeZone);
  const openJob = job && isJobOpen(job.status) ? bookingOf(job) : null;
  const candidates = useCandidates(place ? { lat: place.lat, lng: place.lng, at } : openJob);
  const camera = useStaffCamera(map, { layout, roster, jobs, selected, candidates });
  const { wide, measured, padding } = layout;

  const openLink = useEffectEvent((id?: string) => {
    if (id) pick({ kind: 'job', id });
    else clear();
    navigation.setParams({ jobId: undefined, booked: undefined });
  });
  useEffect(() => {
    if (linkedJobId || booked) openLink(linkedJobId);
  }, [linkedJobId, booked]);

  const { lat, lng, address, approximate } = place ?? {};
  const given = { lat, lng, address, approximate, day: jobs.otherDay, afterSave: 'map' } as const;
  useNewJobStartsWith(given);

  function newJob(assigneeId?: string): void {
    guard(() => navigation.navigate('JobForm', { ...given, assigneeId }));
  }

  const state = {
    layout,
    roster,
    jobs,
    selected,
    candidates,
    camera,
    list,
    setList,
    scrollOffsets,
    newJob,
  };
  const panel = selection ? <SelectionPanel selection={selection} /> : <Overview />;

  // The panel comes first, so that a keyboard or screen reader need not pass every marker.
  return (
    <StaffMapContext value={state}>
      <View role="main" onLayout={layout.onLayout} style={styles.screen}>
        {wide ? <SidePanel>{panel}</SidePanel> : measured && <DragSheet>{panel}</DragSheet>}
        <View style={[styles.overlay, padding, { top: layout.barTop }]}>
          <MapTopBar />
          <MapNotes />
          <MapControls />
        </View>
        <MapCanvas
          ref={map}
          label={t('canvas')}
          padding={padding}
          onUserPan={camera.onUserPan}
          onCameraRest={camera.onCameraRest}
          onPress={clear}
          onLongPress={(point) => pick({ kind: 'place', ...point, address: '' })}
        >
          <JobsLayer />
          <PeopleLayer />
          {place && <NewJobMarker point={place} />}
        </MapCanvas>
      </View>
    </StaffMapContext>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  screen: { flex: 1, overflow: 'hidden', backgroundColor: colors.page },
  overlay: { position: 'absolute', zIndex: 1, pointerEvents: 'box-none' },
}));
