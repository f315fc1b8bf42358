import { mdiMapMarkerOffOutline } from '@mdi/js';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useTheme } from '../../theme';
import { EmptyState } from '../common';
import type { MapPadding } from './types';

export type MapFault = 'noKey' | 'noWebGl' | 'notLoaded';

interface Props {
  reason: MapFault;
  padding: MapPadding;
}

/** Stands in for a map that cannot be drawn. */
export function MapMissing({ reason, padding }: Props): ReactElement {
  const { t } = useTranslation('map');
  const { colors } = useTheme();
  return (
    <View style={[StyleSheet.absoluteFill, { backgroundColor: colors.page }]}>
      <View style={[StyleSheet.absoluteFill, padding]}>
        <EmptyState
          icon={mdiMapMarkerOffOutline}
          title={t('missing.title')}
          message={t(`missing.${reason}`)}
        />
      </View>
    </View>
  );
}
