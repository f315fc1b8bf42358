import { mdiCheck, mdiMapMarkerOutline } from '@mdi/js';
import type { Place } from '@service-tracking/domain/geo/place';
import { pointText } from '@service-tracking/domain/geo/pointText';
import { useRef, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, Modal, ScrollView, StyleSheet, View } from 'react-native';
import { SafeAreaProvider, useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button, Caption, Screen } from '../common';
import { TextField } from '../form/TextField';
import type { MapHandle } from '../map';
import { ZoomButtons } from '../map/MapButton';
import { layout, spacing, themedStyles } from '../../theme';
import { PinnedMap } from './PinnedMap';
import { PlaceSearch } from './PlaceSearch';
import { usePinnedPlace } from './usePinnedPlace';
import { useShopArea } from './useShopArea';

interface Props {
  start: Place;
  onConfirm: (place: Place) => void;
  onClose: () => void;
  busy?: boolean;
  /** A dialog to show above the picker. */
  children?: ReactNode;
}

function Picker(props: Props): ReactElement {
  const { t } = useTranslation('address');
  const styles = useStyles();
  const paddingBottom = useSafeAreaInsets().bottom + spacing.lg;
  const map = useRef<MapHandle>(null);
  const { camera } = useShopArea();
  const pinned = usePinnedPlace(props.start);
  const { address, place, state, credit, suggestion } = pinned;

  return (
    <Screen title={t('picker.title')} onBack={props.onClose} scroll={false} maxWidth="100%">
      <View style={styles.map}>
        <PinnedMap
          point={pinned.target}
          accent={state === 'unplaced' || state === 'tooFar' ? 'grey' : 'red'}
          ref={map}
          label={t('picker.map')}
          initialCamera={camera}
          onUserPan={pinned.onUserPan}
          onCameraRest={pinned.onCameraRest}
        />
        <View style={styles.zoom}>
          <ZoomButtons onZoom={(levels) => map.current?.zoomBy(levels)} />
        </View>
        <PlaceSearch onChoose={pinned.goTo} style={styles.search} />
      </View>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        style={styles.sheet}
        contentContainerStyle={[styles.form, { paddingBottom }]}
      >
        <TextField
          label={t('address')}
          icon={mdiMapMarkerOutline}
          value={address}
          onChangeText={pinned.type}
          hint={t(`picker.${state}`)}
        />
        <Caption testID="pin-point" style={styles.note}>
          {[place?.point && pointText(place.point), credit].filter(Boolean).join(' · ') || ' '}
        </Caption>
        {!!suggestion && (
          <Button
            compact
            variant="secondary"
            label={t('picker.use', { address: suggestion })}
            onPress={pinned.takeSuggestion}
          />
        )}
        <Button
          icon={mdiCheck}
          label={t('picker.confirm')}
          disabled={!place}
          busy={props.busy}
          onPress={() => place && props.onConfirm(place)}
        />
      </ScrollView>
      {props.children}
    </Screen>
  );
}

/** A map that moves under a centre pin. It covers the screen for as long as it is mounted. */
export function AddressPicker(props: Props): ReactElement {
  const { t } = useTranslation('address');
  return (
    <Modal
      aria-label={t('picker.title')}
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      onRequestClose={props.onClose}
    >
      {/* The screen underneath may have given its top inset to a banner. */}
      <SafeAreaProvider>
        <KeyboardAvoidingView behavior="padding" style={StyleSheet.absoluteFill}>
          <Picker {...props} />
        </KeyboardAvoidingView>
      </SafeAreaProvider>
    </Modal>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  map: { flex: 1, minHeight: 120, overflow: 'hidden' },
  search: {
    position: 'absolute',
    top: spacing.md,
    left: spacing.md,
    right: layout.touchTarget + 2 * spacing.md,
    maxWidth: 420,
  },
  zoom: { position: 'absolute', top: spacing.md, right: spacing.md, gap: spacing.sm },
  sheet: {
    flexGrow: 0,
    flexShrink: 1,
    borderTopWidth: 1,
    borderColor: colors.panelBorder,
    backgroundColor: colors.sheet,
  },
  form: {
    width: '100%',
    maxWidth: layout.columnWidth,
    alignSelf: 'center',
    gap: spacing.sm,
    padding: spacing.lg,
  },
  note: { paddingHorizontal: spacing.xs },
}));
