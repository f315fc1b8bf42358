import { mdiAccountArrowRightOutline, mdiClose } from '@mdi/js';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Chip } from '../../components/common';
import { useFormat, useToday } from '../../hooks/useFormat';
import { spacing } from '../../theme';
import { useStaffMap } from './staffMapContext';

/** Says what the map is not showing, or why it moves. A press puts that right. */
export function MapNotes(): ReactElement {
  const { t } = useTranslation('map');
  const { roster, jobs, selected, camera } = useStaffMap();
  const day = useFormat().period(jobs.day, 'day', useToday());
  const { names, staffIds, counts } = roster;
  const [shown, all] = [staffIds.length, counts.all];
  const newcomers = camera.newcomers.flatMap((id) => names[id] ?? []);
  const followed = selected.followedId && names[selected.followedId];
  const note = (label: string, onPress: () => void, icon = mdiClose): ReactElement => (
    <Chip floating selected {...{ icon, label, onPress }} />
  );
  return (
    <View style={styles.notes}>
      {shown < all && note(t('filters.showing', { shown, all }), () => roster.setFilter('all'))}
      {!!jobs.otherDay && note(t('jobs.pinsFor', { day }), () => jobs.setDay(null))}
      {jobs.hideDone && note(t('jobs.doneHidden'), jobs.toggleDone)}
      {!!followed && note(t('camera.following', { name: followed }), () => selected.follow(null))}
      {newcomers.length > 0 &&
        note(
          t('camera.newcomer', { name: newcomers[0], count: newcomers.length }),
          camera.showAll,
          mdiAccountArrowRightOutline,
        )}
    </View>
  );
}

const styles = StyleSheet.create({
  notes: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'flex-start',
    columnGap: spacing.sm,
    paddingHorizontal: spacing.md,
    pointerEvents: 'box-none',
  },
});
