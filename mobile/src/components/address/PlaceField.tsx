import { mdiMapMarkerOutline, mdiMapOutline } from '@mdi/js';
import { readPastedPlace } from '@service-tracking/domain/geo/pastedPlace';
import { chosenPlace, hasOwnPoint, placeAt, type Place } from '@service-tracking/domain/geo/place';
import { pointText } from '@service-tracking/domain/geo/pointText';
import type { FoundPlace } from '@service-tracking/domain/geo/schemas';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet, View } from 'react-native';
import { useAddressAt, useAddressCredit } from '../../hooks/useAddress';
import { radius, spacing } from '../../theme';
import { Button, Caption, Touchable } from '../common';
import { useRoomBelow } from '../common/FormScroll';
import { TextField, type TextFieldProps } from '../form/TextField';
import type { MapHandle } from '../map';
import { AddressPicker } from './AddressPicker';
import { PinnedMap } from './PinnedMap';
import { PlaceSuggestions } from './PlaceSuggestions';
import { useChooseFirst, usePlaceSearch } from './usePlaceSearch';
import { useShopArea } from './useShopArea';

interface Props extends Pick<TextFieldProps, 'ref' | 'label' | 'error' | 'multiline'> {
  value: Place;
  onChange: (place: Place) => void;
  /** Shown under the text, above the map. */
  children?: ReactNode;
}

/** Coordinates that are typed by hand read as a point long before they are finished. */
function isOneKeyFrom(longer: string, shorter: string): boolean {
  const withoutEach = (_: string, at: number): string => longer.slice(0, at) + longer.slice(at + 1);
  return (
    longer.length === shorter.length + 1 && longer.split('').map(withoutEach).includes(shorter)
  );
}

/** An address and its point: searched for, pasted from a map app, or picked on the map. */
export function PlaceField({ value, onChange, children, ...input }: Props): ReactElement {
  const { t } = useTranslation('address');
  const { address, point, pointFor, approximate } = value;
  const { camera } = useShopArea();
  const map = useRef<MapHandle>(null);
  const [picking, setPicking] = useState(false);
  const [typed, setTyped] = useState(false);
  const isOwn = hasOwnPoint(value);
  const isSearching = !isOwn || (typed && (approximate || !!readPastedPlace(address).point));
  const results = usePlaceSearch(isSearching ? address : '');
  const box = useRoomBelow(results.places.length > 0);
  const credit = useAddressCredit(address, point);

  // A point with no text takes its address, and so does one that was pasted with only a remark.
  const [pasted, setPasted] = useState({ text: '', words: '' });
  const [described] = usePlaceSearch(address === pasted.words ? pasted.text : '').places;
  const found = useAddressAt(point).data;
  const fuller = address ? described?.addressWithDetails : found?.address;
  const fill = useEffectEvent((text: string) => {
    if (text !== address && isOwn && !typed) onChange({ ...value, address: text, pointFor: text });
  });
  useEffect(() => {
    if (fuller) fill(fuller);
  }, [fuller, point]);

  function settle(place: Place): void {
    setTyped(false);
    setPicking(false);
    onChange(place);
  }

  function choose(place: FoundPlace): void {
    Keyboard.dismiss();
    settle(chosenPlace(place));
  }
  const chooseFirst = useChooseFirst(address, results, choose);

  function type(text: string): void {
    const isAdded = text.startsWith(address);
    const isKeystroke = isOneKeyFrom(text, address) || isOneKeyFrom(address, text);
    // What is pasted after an address may follow it with no space.
    const added = isAdded ? readPastedPlace(text.slice(address.length), camera?.centre) : null;
    const { point, words } = added?.point ? added : readPastedPlace(text, camera?.centre);
    if (isKeystroke || !point) {
      setTyped(true);
      return onChange({ ...value, address: text });
    }
    // An address that was waiting for its point stays.
    const before = added?.point || (!isOwn && !words) ? readPastedPlace(address).words : '';
    const kept = /\p{L}/u.test(before) ? before.replace(/[\s,]+$/, '') : '';
    setPasted({ text: kept ? '' : text, words });
    settle(placeAt(point, [kept, words].filter(Boolean).join(', ')));
  }

  function pick(): void {
    Keyboard.dismiss();
    setPicking(true);
  }

  const hint = !isOwn ? 'hint' : approximate ? 'approximate' : address ? null : 'unnamed';
  return (
    <View ref={box} collapsable={false} style={styles.field}>
      <TextField
        {...input}
        icon={mdiMapMarkerOutline}
        autoComplete="off"
        autoCorrect={false}
        value={address}
        hint={hint ? t(hint) : undefined}
        onChangeText={type}
        onSubmitEditing={chooseFirst}
        onBlur={() => isOwn && !pointFor && onChange({ ...value, pointFor: address })}
      />
      <PlaceSuggestions results={results} onChoose={choose} />
      {children}
      {point ? (
        <>
          <View testID="place-map" style={styles.map}>
            <PinnedMap ref={map} label={t('map')} point={point} accent={isOwn ? 'red' : 'grey'} />
            <Touchable aria-label={t('pick')} onPress={pick} style={StyleSheet.absoluteFill} />
          </View>
          <Caption testID="place-point" selectable style={styles.note}>
            {[t('tapToMove'), pointText(point), credit].filter(Boolean).join(' · ')}
          </Caption>
        </>
      ) : (
        <Button compact variant="secondary" icon={mdiMapOutline} label={t('pick')} onPress={pick} />
      )}
      {picking && (
        <AddressPicker start={value} onConfirm={settle} onClose={() => setPicking(false)} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: spacing.sm },
  map: { height: 160, borderRadius: radius.field, overflow: 'hidden' },
  note: { paddingHorizontal: spacing.xs },
});
