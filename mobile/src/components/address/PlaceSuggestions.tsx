import {
  mdiCrosshairsGps,
  mdiMapMarkerOutline,
  mdiMapMarkerQuestionOutline,
  mdiMapMarkerRadiusOutline,
} from '@mdi/js';
import { pointText } from '@service-tracking/domain/geo/pointText';
import type { FoundPlace } from '@service-tracking/domain/geo/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { layout, radius, spacing, themedStyles } from '../../theme';
import { Caption, Icon, Text, Touchable, type IconPath } from '../common';
import type { PlaceResults } from './usePlaceSearch';

/** As many as fit between a field and a phone's keyboard. */
const MOST_SHOWN = 5;

function iconOf({ address, approximate, elsewhere }: FoundPlace): IconPath {
  if (elsewhere) return mdiMapMarkerQuestionOutline;
  if (approximate) return mdiMapMarkerRadiusOutline;
  return address ? mdiMapMarkerOutline : mdiCrosshairsGps;
}

interface Props {
  results: PlaceResults;
  onChoose: (place: FoundPlace) => void;
}

export function PlaceSuggestions({ results, onChoose }: Props): ReactElement | null {
  const { t } = useTranslation('address');
  const styles = useStyles();
  const places = results.places.slice(0, MOST_SHOWN);
  const credits = new Set(places.flatMap(({ credit }) => (credit ? credit.split(', ') : [])));
  const note = results.note ?? [...credits].join(', ');
  if (places.length === 0 && !note) return null;
  return (
    <View role="group" aria-label={t('search.results')} style={styles.list}>
      {places.map((place) => (
        <Touchable
          key={`${place.address} ${pointText(place)}`}
          onPress={() => onChoose(place)}
          style={styles.row}
        >
          <Icon icon={iconOf(place)} />
          <View style={styles.texts}>
            <Text variant="label" numberOfLines={2}>
              {place.address || pointText(place)}
            </Text>
            {place.approximate && (
              <Caption>{t(place.elsewhere ? 'search.elsewhere' : 'search.approximate')}</Caption>
            )}
          </View>
        </Touchable>
      ))}
      {!!note && (
        <Caption aria-live="polite" style={styles.note}>
          {note}
        </Caption>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  list: {
    paddingHorizontal: 14,
    paddingVertical: spacing.xs,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: colors.fieldBorder,
    backgroundColor: colors.raised,
  },
  row: { flexDirection: 'row', alignItems: 'center', gap: 10, minHeight: layout.touchTarget },
  texts: { flex: 1, paddingVertical: spacing.xs },
  note: { paddingVertical: spacing.xs },
}));
