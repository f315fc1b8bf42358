import { mdiAlertCircleOutline, mdiClose, mdiMagnify } from '@mdi/js';
import type { FoundPlace } from '@service-tracking/domain/geo/schemas';
import { STANDINGS } from '@service-tracking/domain/positions/roster';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { PlaceSearch } from '../../components/address/PlaceSearch';
import { Chip, ChipRow, IconButton } from '../../components/common';
import { spacing } from '../../theme';
import { useAttentionCount } from './attention/useAttention';
import type { RosterFilter } from './useRoster';
import { PRESENCE_LOOKS } from './presenceLook';
import { useStaffMap } from './staffMapContext';
import { TOP_BAR_HEIGHT } from './useStaffMapLayout';

/** The others are mostly zero. These stay, so that chips do not jump as vans stop and start. */
const ALWAYS: RosterFilter[] = ['all', 'moving', 'stopped'];

/** The chips that filter people, and the search for a place, which on a phone takes their room. */
export function MapTopBar(): ReactElement {
  const { t } = useTranslation(['map', 'common', 'plan']);
  const { layout, roster, selected, list, setList } = useStaffMap();
  const needAttention = useAttentionCount();
  const showsAttention = list === 'attention' && !selected.selection;
  const { counts, filter } = roster;
  const { wide } = layout;
  const [opened, setOpened] = useState(false);
  const searching = opened && !wide;
  const filters = (['all', ...STANDINGS] as const).filter(
    (each) => counts.all > 0 && (each === filter || counts[each] || ALWAYS.includes(each)),
  );

  function choose(found: FoundPlace): void {
    setOpened(false);
    selected.pick({ ...found, kind: 'place', address: found.addressWithDetails });
  }

  function toggleSearch(): void {
    // The results need the room.
    if (!opened) layout.setSnapPoint('low');
    setOpened(!opened);
  }

  function toggleFilter(chip: RosterFilter): void {
    roster.setFilter(chip === filter ? 'all' : chip);
    setList('technicians');
    selected.clear();
  }

  function toggleAttention(): void {
    setList(showsAttention ? 'technicians' : 'attention');
    selected.clear();
    if (layout.snapPoint === 'low') layout.setSnapPoint('half');
  }

  return (
    <View style={styles.bar}>
      {!wide && (
        <View style={styles.button}>
          <IconButton
            variant="floating"
            icon={searching ? mdiClose : mdiMagnify}
            label={t(searching ? 'common:close' : 'place.find')}
            onPress={toggleSearch}
          />
        </View>
      )}
      {!searching && (
        <View onLayout={layout.onChipsLayout} style={[styles.chips, wide && styles.ownHeight]}>
          <ChipRow label={t('filters.label')} wrap={wide} inset={wide ? spacing.md : spacing.sm}>
            {needAttention > 0 && (
              <Chip
                floating
                accent="red"
                icon={mdiAlertCircleOutline}
                label={t('plan:attention.title')}
                count={needAttention}
                selected={showsAttention}
                onPress={toggleAttention}
              />
            )}
            {filters.map((each) => (
              <Chip
                key={each}
                floating
                label={t(`filters.${each}`)}
                count={counts[each] ?? 0}
                selected={each === filter}
                onPress={() => toggleFilter(each)}
                {...PRESENCE_LOOKS[each]}
              />
            ))}
          </ChipRow>
        </View>
      )}
      {(wide || searching) && (
        <View style={[styles.search, wide ? styles.corner : styles.chips]}>
          <PlaceSearch autoFocus={searching} onChoose={choose} style={styles.results} />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { zIndex: 1, flexDirection: 'row', minHeight: TOP_BAR_HEIGHT, pointerEvents: 'box-none' },
  button: { marginLeft: spacing.md },
  chips: { flex: 1, pointerEvents: 'box-none' },
  ownHeight: { alignSelf: 'flex-start' },
  search: { marginLeft: spacing.sm, marginRight: spacing.md, pointerEvents: 'box-none' },
  corner: { width: '24%', minWidth: 200, marginLeft: 0 },
  results: { position: 'absolute', left: 0, right: 0 },
});
