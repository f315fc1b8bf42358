import { chosenPlace } from '@service-tracking/domain/geo/place';
import type { FoundPlace } from '@service-tracking/domain/geo/schemas';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, View, type StyleProp, type ViewStyle } from 'react-native';
import { radius, spacing, themedStyles } from '../../theme';
import { SearchField } from '../common';
import { PlaceSuggestions } from './PlaceSuggestions';
import { useChooseFirst, usePlaceSearch } from './usePlaceSearch';

interface Props {
  onChoose: (place: FoundPlace) => void;
  autoFocus?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** A search box to lie over a map. It empties itself once a place is chosen. */
export function PlaceSearch({ onChoose, autoFocus, style }: Props): ReactElement {
  const { t } = useTranslation('address');
  const styles = useStyles();
  const [text, setText] = useState('');
  const results = usePlaceSearch(text);

  function choose(place: FoundPlace): void {
    Keyboard.dismiss();
    setText('');
    onChoose({ ...place, approximate: chosenPlace(place).approximate });
  }
  const chooseFirst = useChooseFirst(text, results, choose);

  return (
    <View style={[styles.search, style]}>
      <View style={styles.box}>
        <SearchField
          label={t('search.label')}
          value={text}
          onChangeText={setText}
          onSubmitEditing={chooseFirst}
          autoFocus={autoFocus}
        />
      </View>
      <PlaceSuggestions results={results} onChoose={choose} />
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  search: { gap: spacing.xs },
  box: {
    borderRadius: radius.field,
    backgroundColor: colors.raised,
    boxShadow: `0 1px 4px ${colors.shadow}`,
  },
}));
